import type { MessageHandler, Messenger } from "penpal";
import type { Receiver } from "./message";
import { openPort } from "./port";

type Side = "outer" | "inner";

// Events on the iframe element, which no other origin can touch. They also spare each signature
// the two tasks that postMessage would queue.
function createMessenger(iframe: Element, side: Side): Messenger {
  const handlers = new Set<MessageHandler>();
  const otherSide = side === "outer" ? "inner" : "outer";

  function deliver(event: Event) {
    const { detail } = event as CustomEvent;
    // Any object of the inner frame's would keep its memory alive after it is removed.
    const message = side === "outer" ? structuredClone(detail) : detail;
    for (const handler of handlers) handler(message);
  }

  return {
    initialize: () => iframe.addEventListener(side, deliver),
    destroy: () => iframe.removeEventListener(side, deliver),
    addMessageHandler: (handler) => handlers.add(handler),
    removeMessageHandler: (handler) => handlers.delete(handler),
    sendMessage: (detail) =>
      queueMicrotask(() => iframe.dispatchEvent(new CustomEvent(otherSide, { detail }))),
  };
}

/** Connects the modal frame with a frame of ours inside it. */
export function connectSameOrigin(iframe: Element, side: Side, receive: Receiver) {
  return openPort(createMessenger(iframe, side), receive);
}
