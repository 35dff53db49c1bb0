import type { StandIn } from "../standIn";
import { serve } from "../standIn/serve";
import { createMessages } from "./messages";
import { addInboxPages } from "./pages";
import { startSmtpServer } from "./smtp";

interface Options {
  log?: (line: string) => void;
  /** The port of the inbox page. */
  port?: number;
}

export type Inbox = Awaited<ReturnType<typeof startInbox>>;

/** An SMTP server and a page that shows what it receives. Texts come in through `deliver`. */
export async function startInbox({ log = () => {}, port }: Options = {}) {
  const messages = createMessages(log);
  const pages = await serve((server) => addInboxPages(server, messages), port);
  const smtp = await startSmtpServer(messages.deliver, log);

  const standIn = {
    settings: { SMTP_URL: smtp.url, MAIL_FROM: "Porchlight <login@porchlight.test>" },
    links: [{ title: "Inbox", url: pages.url }],
    stop: () => Promise.all([pages.stop(), smtp.stop()]),
  } satisfies StandIn;
  return { ...standIn, ...messages, url: pages.url };
}
