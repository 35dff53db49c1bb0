import { ErrorCode, WindowMessenger, type PenpalError } from "penpal";
import { API_TIMEOUT_MS } from "~/common/constants";
import { PorchlightError } from "~/common/errors";
import type { HostMessages } from "~/common/messages";
import type { MessageAnswer, MessageInput, Receiver } from "~/common/messages/message";
import { askPort, openPort, unlessSilent } from "~/common/messages/port";
import { fromResult } from "~/common/result";
import { untilAborted, withTimeout } from "~/common/timing";

export type Send = <Name extends keyof HostMessages>(
  name: Name,
  ...input: void extends MessageInput<HostMessages[Name]>
    ? [MessageInput<HostMessages[Name]>?]
    : [MessageInput<HostMessages[Name]>]
) => Promise<MessageAnswer<HostMessages[Name]>>;

export const frameUnavailable = (message: string) =>
  new PorchlightError("frame_unavailable", message);

/** Connects to the modal frame, for as long as `lifetime` lasts. Ends it if the frame goes away. */
export async function connectToFrame(
  iframe: HTMLIFrameElement,
  receive: Receiver,
  lifetime: AbortController
): Promise<Send> {
  const { signal } = lifetime;
  const { origin } = new URL(iframe.src);
  const remoteWindow = iframe.contentWindow as Window;
  const messenger = new WindowMessenger({ remoteWindow, allowedOrigins: [origin] });
  const { promise, destroy } = openPort(messenger, receive);
  signal.addEventListener("abort", destroy);

  const notLoaded = () =>
    frameUnavailable(
      `Porchlight's frame did not load. Check that ${location.origin} is in the app's ` +
        `allowedOrigins, that the app ID is right, that ${origin} is reachable, and that ` +
        `this page's Content-Security-Policy allows it in frame-src.`
    );
  const handshake = unlessSilent(iframe, untilAborted(promise, signal), notLoaded);
  const frame = await withTimeout(handshake, API_TIMEOUT_MS, notLoaded);

  return async (name, ...[input]) => {
    const result = await askPort(frame, name, input).catch(({ code, message }: PenpalError) => {
      if (code === ErrorCode.TransmissionFailed) {
        throw new PorchlightError("invalid_request_arguments", `Pass plain data only. ${message}`);
      }
      lifetime.abort(frameUnavailable("Porchlight's frame was removed from the page."));
      throw signal.reason;
    });
    return fromResult(result) as never;
  };
}
