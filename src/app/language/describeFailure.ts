import type { TFunction } from "i18next";
import type { Failure } from "~/common/errors";
import { isRecord } from "~/common/objects";
import { PROVIDER_NAMES } from "~/common/providerNames";

export interface FailureTexts {
  title: string;
  detail: string;
  button: string;
}

function providerOf({ data }: Failure) {
  if (!isRecord(data) || typeof data.provider !== "string") return undefined;
  const names: Record<string, string | undefined> = PROVIDER_NAMES;
  return names[data.provider] ?? data.provider;
}

/** What to tell the user about a failure. */
export function describeFailure(failure: Failure, t: TFunction): FailureTexts {
  const { code, message, status } = failure;
  const provider = providerOf(failure);
  const button = t("general.actions.try_again");
  const general = (detail: string) => ({ title: t("general.result.error"), detail, button });
  const login = (detail: string) => ({
    title: t("general.failure.titles.authentication"),
    detail,
    button,
  });

  switch (code) {
    case "linked_to_another_user":
    case "invalid_credentials":
    case "too_many_requests":
    case "captcha_failure":
    case "captcha_timeout":
      return login(t(`general.failure.errors.${code}`));
    case "oauth_user_denied":
    case "oauth_account_suspended":
      return login(
        provider
          ? t(`general.failure.errors.${code}`, { provider })
          : t("general.failure.errors.provider")
      );
    case "unknown_auth_error":
      return login(t(`general.failure.errors.${provider ? "provider" : "invalid_credentials"}`));
    case "twilio_verification_failed":
      return login(message);
    case "disallowed_login_method":
      return {
        title: t("general.failure.titles.not_allowed"),
        detail: message,
        button: t("general.actions.try_another_method"),
      };
    case "invalid_captcha":
      return general(t("general.failure.errors.invalid_captcha"));
    case "client_request_timeout":
    case "network_error":
      return {
        title: t(`general.failure.titles.${code}`),
        detail: t(`general.failure.errors.${code}`),
        button,
      };
  }
  if (status === 422) return login(message);
  return provider
    ? login(t("general.failure.errors.provider"))
    : general(t("general.failure.errors.other"));
}
