import { createWebhook } from "~/server/management/webhooks/endpoints";
import { startInbox } from "~dev/inbox";
import { startSmsGateway } from "~dev/sms";
import { serve } from "~dev/standIn/serve";
import { eventually } from "~test/helpers/eventually";
import { loginClient } from "~test/helpers/loginClient";
import { startTestServer } from "~test/helpers/server";
import { draftWallet, newPassword } from "~test/helpers/wallet";
import { FAULTS } from "./faults/answers";
import { startLink } from "./faults/link";
import { report, sized } from "./size";

const NAMES = sized(
  ["dead"],
  Object.keys(FAULTS).filter((name) => FAULTS[name].smtp && !FAULTS[name].pretends)
);

let inbox, gateway, receiver, links, server, events;
beforeEach(async () => {
  events = [];
  inbox = await startInbox();
  gateway = await startSmsGateway(inbox);
  receiver = await serve((http) => http.post("/", async ({ body }) => events.push(body.type)));
  const urls = [inbox.settings.SMTP_URL, gateway.settings.SMS_GATEWAY_URL, receiver.url];
  const [mail, sms, webhook] = await Promise.all(urls.map((url) => startLink(url)));
  links = { mail, sms, webhook };
  const env = {
    SMTP_URL: mail.url,
    SMS_GATEWAY_URL: sms.url,
    WEBHOOK_PRIVATE_ADDRESSES: "127.0.0.1",
  };
  server = await startTestServer({ inbox, env: { ...gateway.settings, ...env } });
});
afterEach(async () => {
  for (const part of [server, ...Object.values(links), receiver, gateway, inbox]) await part.stop();
});
afterAll(() => report("brokenDeliveries", { outages: NAMES.length }));

test.each(NAMES)(
  "notices and webhooks outlast a receiver that is %s, and a restart",
  async (name) => {
    const app = await server.createApp({ loginMethods: { email: true, sms: true } });
    const logins = [await app.logIn(), await loginClient(server, app.id).logInByText()];
    const operator = { ...(await app.context()), actor: "cli" };
    await createWebhook.run(operator, { url: links.webhook.url, topics: ["wallet"] });

    const tried = new Set();
    for (const [kind, link] of Object.entries(links)) {
      const fault = FAULTS[name][kind === "mail" ? "smtp" : "http"];
      link.inject((...connection) => tried.add(kind) && fault(...connection));
    }
    for (const { user, token } of logins) {
      const wallet = await draftWallet(app, user.id);
      await wallet.create(token);
      expect((await wallet.setPassword(token, newPassword())).status).toBe(200);
    }
    await eventually(() => expect(tried.size).toBe(3));
    await server.restart();
    for (const link of Object.values(links)) link.heal();

    await eventually(() => {
      const notices = inbox.all.filter(({ code }) => !code);
      expect(notices.map(({ channel }) => channel).sort()).toEqual(["mail", "sms"]);
      expect(events.filter((type) => type === "wallet.password_set")).toHaveLength(2);
    });
  }
);
