import { Readable } from "node:stream";
import fc from "fast-check";
import { SEED } from "../size";
import { dead, silent, type Fault } from "./link";

const [NOISE] = fc.sample(fc.uint8Array({ minLength: 200, maxLength: 2000 }), {
  seed: SEED,
  numRuns: 1,
});

const says =
  (bytes: string | Uint8Array): Fault =>
  (caller) =>
    caller.resume().end(bytes);

export const noise = says(NOISE);

const head = (status: number) =>
  `HTTP/1.1 ${status} \r\ncontent-type: application/json\r\nconnection: close\r\n\r\n`;

const answers =
  (status: number, body: (request: string) => string): Fault =>
  (caller) =>
    caller.once("data", (request) => caller.end(head(status) + body(`${request}`)));

/** Error pages often quote the request, and with it any key. */
const quote = (request: string) => JSON.stringify({ error: { code: -32005, message: request } });

const floods: Fault = (caller) =>
  caller.once("data", () =>
    Readable.from([head(200), ...Array(1024).fill(Buffer.alloc(65_536, " "))]).pipe(caller)
  );

/** Never idle and never done, so only a deadline for the whole exchange ends it. */
const trickles =
  (start: string, more: string): Fault =>
  (caller) => {
    const timer = setInterval(() => caller.write(more), 200);
    caller.resume().on("close", () => clearInterval(timer));
    setTimeout(() => caller.write(start), 100);
  };

interface Outage {
  http: Fault;
  smtp?: Fault;
  /** It answers with a status of success. */
  pretends?: boolean;
  /** A call lasts until its timeout. */
  stalls?: boolean;
}

/** By name, what a broken service does in each protocol. */
export const FAULTS: Record<string, Outage> = {
  dead: { http: dead, smtp: dead },
  silent: { http: silent, smtp: silent, stalls: true },
  slow: {
    http: trickles(head(200), " "),
    smtp: trickles("220 Ready\r\n", "250-Wait\r\n"),
    pretends: true,
    stalls: true,
  },
  full: { http: answers(429, quote), smtp: says("421 4.3.1 Out of storage\r\n") },
  "sending noise": { http: noise, smtp: noise },
  "sending a web page": { http: answers(200, (request) => `<p>${request}`), pretends: true },
  "sending other JSON": { http: answers(200, () => '[{"ok":null}]'), pretends: true },
  "sending 64 MiB": { http: floods, pretends: true },
};
