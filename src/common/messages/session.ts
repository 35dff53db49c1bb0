import * as z from "zod/mini";
import { message } from "./message";

export const sessionMessages = {
  /** Answers once the stored session is checked, with warnings for the host's console. */
  start: message<string[]>()(z.object({ config: z.optional(z.unknown()) })),
  setConfig: message<string[]>()(z.object({ config: z.optional(z.unknown()) })),
  /** Shows the loading view until the next flow, for a call made before `ready`. */
  showLoading: message()(z.void()),
  finishLoading: message()(z.void()),
  getAccessToken: message<string | null>()(z.void()),
  logout: message()(z.void()),
};

/** Where and whether the SDK shows the modal frame. */
export interface Presentation {
  visible: boolean;
  /** While the last screen animates out. */
  leaving: boolean;
  /** The host's element to render in. Without one, the frame is a dialog over the page. */
  parentId?: string;
  /** The content's height, when rendered in a parent. */
  height?: number;
}
