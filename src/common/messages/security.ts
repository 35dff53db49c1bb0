import * as z from "zod/mini";
import type { User } from "../user";
import { message } from "./message";
import type { PageAnswer } from "./page";

export const securityMessages = {
  manageMfa: message<User>()(z.void()),
  openAccount: message()(z.void()),
  /** Only while the page is being asked for a code. */
  sendMfaSms: message()(z.void()),
};

export type MfaAnswer = NonNullable<PageAnswer<"mfaRequired">>;
