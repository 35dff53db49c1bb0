import { simpleParser } from "mailparser";
import { once } from "node:events";
import type { AddressInfo } from "node:net";
import { SMTPServer } from "smtp-server";
import type { Delivery } from "./messages";

export async function startSmtpServer(
  deliver: (delivery: Delivery) => void,
  log: (line: string) => void
) {
  const smtp = new SMTPServer({
    disabledCommands: ["AUTH", "STARTTLS"],
    disableReverseLookup: true,
    // A pooled client keeps its connections open, which would hold up a stop.
    closeTimeout: 1,
    onData(stream, { envelope }, done) {
      simpleParser(stream, { skipTextToHtml: true }).then(({ subject, text = "", html }) => {
        for (const { address } of envelope.rcptTo) {
          deliver({ channel: "mail", to: address, subject, text, html: html || undefined });
        }
        done();
      }, done);
    },
  });
  smtp.on("error", (error) => log(`Inbox: ${error.message}`));

  const listener = smtp.listen(0, "127.0.0.1");
  await once(listener, "listening");
  return {
    url: `smtp://127.0.0.1:${(listener.address() as AddressInfo).port}`,
    stop: () => new Promise<void>((resolve) => smtp.close(resolve)),
  };
}
