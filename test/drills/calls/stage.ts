import type { AppDefinitionInput } from "~/common/config/appDefinition";
import { LOGIN_METHODS } from "~/common/loginMethods";
import type { Env } from "~/server/settings/read";
import { startCaptcha } from "~dev/captcha";
import { startChains } from "~dev/chains";
import { startCustomAuth } from "~dev/customAuth";
import { startFarcaster } from "~dev/farcaster";
import { startOAuth } from "~dev/oauth";
import { startOnRamp } from "~dev/onRamp";
import { startSmsGateway } from "~dev/sms";
import { allOf } from "~dev/standIn";
import { serve } from "~dev/standIn/serve";
import { temporaryFolder } from "~dev/temporaryFolder";
import { consoleClient } from "~test/helpers/console";
import { loginClient } from "~test/helpers/loginClient";
import { newEmail, startTestServer } from "~test/helpers/server";

export const OPTIMISM = 10;
export const POLYGON = 137;

export type Stage = Awaited<ReturnType<typeof startStage>>;

/** A test server with every connector on its stand-in, and the console on. */
export async function startStage(env: Env = {}) {
  const { folder: dataDir, remove } = await temporaryFolder();
  // The unbuilt HTML shells are enough for a page to answer.
  const server = await startTestServer({ env, distDir: "static" });
  const context = { dataDir, publicUrl: server.url };
  const chains = await startChains({ chainIds: [OPTIMISM, POLYGON] });
  const standIns = {
    sms: await startSmsGateway(server.inbox),
    oauth: await startOAuth(context),
    captcha: await startCaptcha(context),
    customAuth: await startCustomAuth(),
    farcaster: await startFarcaster(context, chains),
    onRamp: await startOnRamp(context, chains),
    webhookReceiver: await serve((http) => http.post("/", async () => "")),
    chains,
  };
  const running = Object.values(standIns);

  const operators = Array.from({ length: 500 }, newEmail);
  await server.restart({
    ...allOf(running, "settings"),
    OPERATOR_EMAILS: operators.join(),
    WEBHOOK_PRIVATE_ADDRESSES: "127.0.0.1",
    ...env,
  });

  return {
    server,
    standIns,

    /** An app with every feature on but the captcha. */
    async createApp(fields?: Partial<AppDefinitionInput>) {
      const app = await server.createApp({
        ...allOf(running, "app"),
        loginMethods: Object.fromEntries(LOGIN_METHODS.map((method) => [method, true])),
        mfa: { methods: ["totp", "sms"] },
        fiatOnRamp: { enabled: true },
        ...fields,
      });
      return { ...app, ...loginClient(server, app.id) };
    },

    /** An operator who has never logged in. */
    newOperator: () => ({
      email: operators.pop() as string,
      ...consoleClient(server.url, server.inbox.nextCode),
    }),

    async stop() {
      for (const part of [server, ...running]) await part.stop();
      await remove();
    },
  };
}
