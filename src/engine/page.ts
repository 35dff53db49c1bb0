import { WindowMessenger } from "penpal";
import * as z from "zod/mini";
import { fromFailure } from "~/common/errors";
import type { Receiver } from "~/common/messages/message";
import { pageMessages, type PageAnswer, type PageMessages } from "~/common/messages/page";
import { askPort, openPort, type FrameConnection } from "~/common/messages/port";
import { validate } from "~/common/validate";
import { frameData, hostOrigin } from "./frame";

let connection: FrameConnection;

/** Listens to the page around us, if its origin is one of the app's. */
export function connectToPage(receive: Receiver): boolean {
  if (!frameData.app.allowedOrigins.includes(hostOrigin)) return false;

  const messenger = new WindowMessenger({ remoteWindow: parent, allowedOrigins: [hostOrigin] });
  connection = openPort(messenger, receive);
  // Settles the page's waiting calls if it removes our frame. A page kept for Back may return.
  addEventListener("pagehide", ({ persisted }) => persisted || connection.destroy());
  return true;
}

const failure = z.object({
  code: z.union([z.string(), z.int()]),
  message: z.string(),
  status: z.optional(z.int()),
  retryAfter: z.optional(z.number()),
});
const reply = z.object({ error: z.optional(failure), data: z.optional(z.unknown()) });

/** Whatever is sent is the page's to read, and whatever comes back is only the page's word. */
export async function askPage<Name extends keyof PageMessages>(
  name: Name,
  ...[input]: Parameters<PageMessages[Name]>
) {
  const { answer, source } = pageMessages[name];
  const page = await connection.promise;
  const received = await askPort(page, name, input).catch(() => undefined);
  const { error, data } = validate(reply, received, { name: source });
  if (error) throw fromFailure(error);
  return validate(answer, data, { name: source }) as PageAnswer<Name>;
}

/** For news that needs no answer, and that a page which has gone away does not miss. */
export function tellPage<Name extends keyof PageMessages>(
  name: Name,
  ...input: Parameters<PageMessages[Name]>
) {
  askPage(name, ...input).catch(() => undefined);
}
