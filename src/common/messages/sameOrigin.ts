import type { MessageHandler, Messenger } from "penpal";
import type { Receiver } from "./message";
import { openPort } from "./port";

type Side = "outer" | "inner";

type MeetingPoint = Element & { handlers?: Record<Side, Set<MessageHandler>> };

// The two sides meet on the iframe element, which no other origin can touch. That also spares each
// signature the two tasks and the two copies of postMessage.
function createMessenger(iframe: MeetingPoint, side: Side): Messenger {
  const handlers = (iframe.handlers ??= { outer: new Set(), inner: new Set() });
  const ours = handlers[side];
  const theirs = handlers[side === "outer" ? "inner" : "outer"];

  return {
    initialize() {},
    destroy: () => ours.clear(),
    addMessageHandler: (handler) => ours.add(handler),
    removeMessageHandler: (handler) => ours.delete(handler),
    sendMessage: (message) => queueMicrotask(() => theirs.forEach((handle) => handle(message))),
  };
}

/** Connects the modal frame with a frame of ours inside it. Nothing that is sent is copied. */
export function connectSameOrigin(iframe: Element, side: Side, receive: Receiver) {
  return openPort(createMessenger(iframe, side), receive);
}
