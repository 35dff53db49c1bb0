import { connect, type Messenger } from "penpal";
import { toResult } from "../result";
import { withTimeout } from "../timing";
import type { Port, Receiver } from "./message";

// Our frames have run their scripts by the time they have loaded. An error page stays silent.
const SILENCE_AFTER_LOAD_MS = 3000;

export type FrameConnection = ReturnType<typeof openPort>;

export function openPort(messenger: Messenger, receive: Receiver) {
  const methods: Port = { receive: (name, input) => toResult(() => receive(name, input)) };
  return connect<Port>({ messenger, methods });
}

/** Penpal itself throws, and does not reject, once the connection is gone. */
export const askPort = async (port: Port, name: string, input: unknown) =>
  port.receive(name, input);

export const nextLoad = (iframe: HTMLIFrameElement) =>
  new Promise((loaded) => iframe.addEventListener("load", loaded, { once: true }));

/** Settles as the handshake does, unless the frame loads and then does not answer. */
export function unlessSilent<T>(
  iframe: HTMLIFrameElement,
  handshake: Promise<T>,
  error: () => Error
) {
  const afterLoad = nextLoad(iframe).then(() =>
    withTimeout(handshake, SILENCE_AFTER_LOAD_MS, error)
  );
  return Promise.race([handshake, afterLoad]);
}
