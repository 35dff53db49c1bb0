import { OAUTH_QUERY_PREFIX } from "~/common/oauthReturn";
import { newEmail } from "~test/helpers/server";
import type { Call, Scene } from "../calls";
import type { send } from "../calls/send";
import { OPTIMISM, POLYGON } from "../calls/stage";

type Answer = Awaited<ReturnType<typeof send>>;

interface Connector {
  /** The setting that holds the service's address. */
  setting?: string;
  /** That address, if it is in the app's record instead. */
  addressIn?(scene: Scene): string;
  /** Returns what makes the call for each press of the user's button. */
  begin(scene: Scene, brokenAddress: string): Promise<() => Call | Promise<Call>>;
  /** What the user is told while the service is broken. */
  told: unknown;
  /** The failure in an answer, if any. By default its code. */
  failureIn?(answer: Answer): unknown;
  /** Any 2xx is a success, whatever comes with it. */
  readsNoBody?: boolean;
}

const sameCall = (route: string) => async (scene: Scene) => {
  const call = await scene.prepare(route);
  return () => call;
};

const resend = (route: string) => async (scene: Scene) => {
  const call = await scene.prepare(route);
  const { body } = await scene.send(call);
  return () => ({ ...call, body: { ...call.body, ...body } });
};

const provider = (name: string, address: string): Connector => ({
  setting: `OAUTH_${name}_${address}_URL`.toUpperCase(),
  begin: async (scene) => () => scene.prepare(`GET /oauth/${name}/callback`),
  failureIn: ({ headers }) =>
    new URL(`${headers.get("location")}`).searchParams.get(`${OAUTH_QUERY_PREFIX}error`),
  told: "unknown_auth_error",
});

export const CONNECTORS: Record<string, Connector> = {
  "the mail server": {
    setting: "SMTP_URL",
    begin: resend("POST /api/v1/passwordless/init"),
    told: "mail_unavailable",
  },
  "the SMS gateway": {
    setting: "SMS_GATEWAY_URL",
    begin: resend("POST /api/v1/passwordless_sms/init"),
    told: "twilio_verification_failed",
    readsNoBody: true,
  },
  "the captcha service": {
    setting: "CAPTCHA_VERIFY_URL",
    async begin({ prepare, standIns: { captcha } }) {
      const call = await prepare("POST /api/v1/passwordless/init");
      await call.app.update({ captchaEnabled: true });
      return async () => ({
        ...call,
        body: { email: newEmail(), captchaToken: await captcha.newToken() },
      });
    },
    told: "captcha_unavailable",
  },
  "a provider's token service": provider("google", "token"),
  "a provider's key server": provider("google", "jwks"),
  "a provider's profile service": provider("discord", "profile"),
  "the host's key server": {
    addressIn: ({ standIns }) => standIns.customAuth.app.customAuth.jwksUrl,
    async begin({ prepare, standIns }, jwksUrl) {
      const call = await prepare("POST /api/v1/custom_jwt_account/authenticate");
      await call.app.update({ customAuth: { ...standIns.customAuth.app.customAuth, jwksUrl } });
      return () => call;
    },
    told: "jwks_unavailable",
  },
  "Farcaster's relay, at the start": {
    setting: "FARCASTER_RELAY_URL",
    begin: sameCall("POST /api/v1/farcaster/init"),
    told: "farcaster_unavailable",
  },
  "Farcaster's relay, after the approval": {
    setting: "FARCASTER_RELAY_URL",
    begin: sameCall("GET /api/v1/farcaster/status"),
    told: "farcaster_unavailable",
  },
  "the node behind a login": {
    setting: `RPC_URL_${OPTIMISM}`,
    begin: sameCall("POST /api/v1/farcaster/authenticate"),
    told: "chain_unavailable",
  },
  "the node behind a payment": {
    setting: `RPC_URL_${OPTIMISM}`,
    begin: sameCall("POST /api/v1/chains/rpc"),
    failureIn: ({ body }) => body.replies[0].error?.code,
    told: expect.any(Number),
  },
  "the node behind a price": {
    setting: `RPC_URL_${OPTIMISM}`,
    begin: sameCall("GET /api/v1/token_price"),
    failureIn: ({ body }) => !body.usd && body,
    told: { usd: null },
  },
  "the gas station": {
    setting: `GAS_STATION_URL_${POLYGON}`,
    begin: sameCall("GET /api/v1/chains/gas_station"),
    failureIn: ({ body }) => !body.fees && body,
    told: { fees: null },
  },
  "the on-ramp": {
    setting: "ON_RAMP_API_URL",
    begin: sameCall("GET /api/v1/plugins/card_on_ramp/status"),
    told: "on_ramp_unavailable",
  },
};
