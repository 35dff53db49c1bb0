import { exportPKCS8, generateKeyPair, jwtVerify } from "jose";
import { OAUTH_PROVIDERS } from "~/common/loginMethods";
import type { StandIn, StandInContext } from "../standIn";
import { serve } from "../standIn/serve";
import { createSigner } from "../standIn/signer";
import { addConsentPage } from "./consent";
import type { Provider } from "./provider";
import { QUIRKS } from "./quirks";
import { addApi } from "./tokens";

const APPLE_MAX_SECRET_SECONDS = 15_777_000;

function registerClient(clientId: string) {
  const credentials = { clientId, clientSecret: crypto.randomUUID() };
  return { credentials, acceptsSecret: (secret: string) => secret === credentials.clientSecret };
}

async function registerAppleClient(clientId: string) {
  const keys = await generateKeyPair("ES256", { extractable: true });
  const privateKey = await exportPKCS8(keys.privateKey);
  const credentials = { clientId, teamId: "LOCALTEAM1", keyId: "LOCALKEY01", privateKey };
  const expected = {
    issuer: credentials.teamId,
    subject: clientId,
    audience: "https://appleid.apple.com",
    requiredClaims: ["iat", "exp"],
  };
  const acceptsSecret = (secret: string) =>
    jwtVerify(secret, keys.publicKey, expected).then(
      ({ payload, protectedHeader }) =>
        protectedHeader.kid === credentials.keyId &&
        Number(payload.exp) - Date.now() / 1000 <= APPLE_MAX_SECRET_SECONDS,
      () => false
    );
  return { credentials, acceptsSecret };
}

/** All eight social providers, each with a consent page and its own quirks. */
export async function startOAuth({ publicUrl }: Pick<StandInContext, "publicUrl">) {
  const signer = await createSigner("RS256");
  const forgeries: Provider["forgeries"] = new Map();
  const oauth = {};

  const { url, stop } = await serve(async (server) => {
    for (const name of OAUTH_PROVIDERS) {
      const clientId = `local-${name}`;
      const register = name === "apple" ? registerAppleClient : registerClient;
      const { credentials, acceptsSecret } = await register(clientId);
      Object.assign(oauth, { [name]: credentials });

      const provider: Provider = {
        ...QUIRKS[name],
        name,
        clientId,
        redirectUri: `${publicUrl}/oauth/${name}/callback`,
        acceptsSecret,
        signer,
        forgeries,
        codes: new Map(),
        accessTokens: new Map(),
      };
      addConsentPage(server, provider);
      addApi(server, provider);
    }
  });

  const settings = OAUTH_PROVIDERS.flatMap((name) =>
    ["authorize", "token", QUIRKS[name].idToken ? "jwks" : "profile"].map(
      (path) => [`OAUTH_${name}_${path}_URL`.toUpperCase(), `${url}/${name}/${path}`] as const
    )
  );
  const standIn = {
    settings: Object.fromEntries(settings),
    app: { oauth },
    stop,
  } satisfies StandIn;
  return { ...standIn, forgeries };
}
