import { PorchlightError } from "~/common/errors";
import type { Receiver } from "~/common/messages/message";
import { askPort, nextLoad, unlessSilent } from "~/common/messages/port";
import { connectSameOrigin } from "~/common/messages/sameOrigin";
import { fromResult, type Result } from "~/common/result";
import { untilAborted, withTimeout } from "~/common/timing";
import { appId } from "../frame";
import { analyticsId } from "../request";

export const FRAME_TIMEOUT_MS = 30_000;

export const frameTimedOut = () =>
  new PorchlightError("client_request_timeout", "The wallet took too long to start.");

const frameLost = () =>
  new PorchlightError("frame_unavailable", "The wallet's frame is not available.");

/** An object of the frame's own would keep all its memory alive after it is removed. */
function takeAnswer(result: Result<unknown>) {
  const answer = fromResult(result);
  return typeof answer === "object" ? structuredClone(answer) : answer;
}

export function nestedFrameUrl(path: string, query: Record<string, string | undefined> = {}) {
  const search = new URLSearchParams({ caid: analyticsId });
  for (const [name, value] of Object.entries(query)) if (value) search.set(name, value);
  return `/apps/${appId}/${path}?${search}`;
}

/** Connects to a frame of our own origin that is loading. Ends `lifetime` if it fails or leaves. */
export async function connectToNestedFrame(
  iframe: HTMLIFrameElement,
  receive: Receiver,
  lifetime: AbortController
) {
  const { signal } = lifetime;
  const connection = connectSameOrigin(iframe, "outer", receive);
  signal.addEventListener("abort", connection.destroy);

  const end = (reason: unknown) => lifetime.abort(reason);
  const handshake = untilAborted(connection.promise, signal);
  withTimeout(unlessSilent(iframe, handshake, frameLost), FRAME_TIMEOUT_MS, frameTimedOut).catch(
    end
  );
  // Any ancestor may navigate a frame. Whatever loads next is not what we connected to.
  void nextLoad(iframe)
    .then(() => nextLoad(iframe))
    .then(() => end(frameLost()));
  const frame = await handshake;

  return (name: string, input: unknown) =>
    askPort(frame, name, input).then(takeAnswer, (error: unknown) => {
      throw signal.reason ?? error;
    });
}
