import type { AppDefinitionInput } from "~/common/config/appDefinition";
import type { Env } from "~/server/settings/read";
import { startCaptcha } from "~dev/captcha";
import { startCustomAuth } from "~dev/customAuth";
import { startOAuth } from "~dev/oauth";
import { startSmsGateway } from "~dev/sms";
import { allOf } from "~dev/standIn";
import { loginClient, WEB2_METHODS } from "./loginClient";
import { startTestServer } from "./server";

/** A test server with the stand-ins for texts, social providers, the captcha and a host's JWTs. */
export async function startLoginServer(env: Env = {}) {
  // Started first, since two of the stand-ins must know its address.
  const server = await startTestServer({ env });
  const standIns = {
    sms: await startSmsGateway(server.inbox),
    customAuth: await startCustomAuth(),
    oauth: await startOAuth({ publicUrl: server.url }),
    captcha: await startCaptcha({ publicUrl: server.url }),
  };
  const running = Object.values(standIns);
  await server.restart(allOf(running, "settings"));

  return {
    ...server,
    ...standIns,
    stop: () => Promise.all([server, ...running].map(({ stop }) => stop())),

    async createApp(fields?: Partial<AppDefinitionInput>) {
      const credentials = allOf(running, "app");
      const app = await server.createApp({ loginMethods: WEB2_METHODS, ...credentials, ...fields });
      return { ...app, ...loginClient(server, app.id) };
    },
  };
}
