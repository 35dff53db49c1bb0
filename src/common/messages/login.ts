import * as z from "zod/mini";
import { OAUTH_PROVIDERS } from "../loginMethods";
import type { LoginResult, RedirectResult } from "../loginResults";
import { message } from "./message";

const parameter = z.optional(z.string());

export const codeInput = z.object({ code: z.string() });
export const providerInput = z.object({ provider: z.enum(OAUTH_PROVIDERS) });

export const loginMessages = {
  login: message<LoginResult>()(z.void()),
  finishOAuth: message<RedirectResult>()(
    z.object({ provider: parameter, state: parameter, code: parameter, error: parameter })
  ),
  followHost: message()(z.object({ token: z.nullable(z.string()) })),
  sendCode: message()(
    z.xor(
      [z.object({ email: z.string() }), z.object({ phone: z.string() })],
      "must be either {email} or {phone}"
    )
  ),
  loginWithCode: message<LoginResult>()(codeInput),
  loginWithOAuth: message()(providerInput),
};
