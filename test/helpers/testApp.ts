import { randomUUID } from "node:crypto";
import type { AuthAnswer } from "~/common/api/sessions";
import type { AppDefinitionInput } from "~/common/config/appDefinition";
import { API_PREFIX, HEADERS } from "~/common/constants";
import { createApp, updateApp } from "~/server/apps/records";
import type { Services } from "~/server/context";
import type { Inbox } from "~dev/inbox";

export const HOST_ORIGIN = "https://host.example";

export const newEmail = () => `${randomUUID()}@example.org`;

export const wrongCode = (code: string) => (code === "000000" ? "111111" : "000000");

export const wrongGuess = ({ challenge, code }: { challenge: string; code: string }) => ({
  challenge,
  code: wrongCode(code),
});

interface CallOptions {
  token?: string;
  /** The idempotency key. */
  key?: string;
  /** The address that the call seems to come from. */
  client?: string;
  headers?: Record<string, string>;
}

interface Target {
  url: string;
  inbox: Inbox;
}

/** Calls the HTTP API as one app. A refusal is returned like any answer. */
export function appClient({ url, inbox }: Target, id: string) {
  async function call(method: string, path: string, body: unknown, options: CallOptions = {}) {
    const { token, key, client, headers } = options;
    const response = await fetch(`${url}${API_PREFIX}/${path}`, {
      method,
      body: JSON.stringify(body),
      headers: {
        [HEADERS.appId]: id,
        ...(body !== undefined && { "content-type": "application/json" }),
        ...(token && { authorization: `Bearer ${token}` }),
        ...(key && { [HEADERS.idempotencyKey]: key }),
        ...(client && { "x-forwarded-for": client }),
        ...headers,
      },
    });
    const { status } = response;
    return { status, headers: response.headers, body: JSON.parse(await response.text()) };
  }

  const get = (path: string, options?: CallOptions) => call("GET", path, undefined, options);

  const post = (path: string, body: unknown = {}, options?: CallOptions) =>
    call("POST", path, body, options);

  async function succeed(...args: Parameters<typeof post>) {
    const { status, body } = await post(...args);
    if (status !== 200) throw new Error(`${args[0]}: ${status} ${body.code}: ${body.message}`);
    return body;
  }

  async function requestCode(email: string, options?: CallOptions) {
    const { challenge } = await succeed("passwordless/init", { email }, options);
    return { challenge, code: await inbox.nextCode(email.trim().toLowerCase()) };
  }

  const logIn = async (email = newEmail(), options?: CallOptions): Promise<AuthAnswer> =>
    succeed("passwordless/authenticate", await requestCode(email, options), options);

  return { id, get, post, succeed, requestCode, logIn };
}

export async function createTestApp(
  target: Target & { services: Services },
  fields: Partial<AppDefinitionInput> = {}
) {
  const definition = { name: "Test App", allowedOrigins: [HOST_ORIGIN], ...fields };
  const { id, secret } = await createApp(target.services, definition);
  return {
    ...appClient(target, id),
    secret,
    update: (changes: typeof fields) =>
      updateApp(target.services, id, { ...definition, ...changes }),
    /** For calling server code directly. */
    context: async () => ({ ...target.services, app: await target.services.apps.get(id) }),
  };
}
