import type { i18n as I18n } from "i18next";
import type { Failure } from "~/common/errors";
import { MFA_FIRST_WAIT_SECONDS } from "~/common/mfa";
import { describeFailure } from "./describeFailure";
import { formatWait } from "./formatWait";

/** Why a code was not accepted. */
export function describeMfaFailure(failure: Failure, { t, language }: I18n): string {
  const { code, status, retryAfter = MFA_FIRST_WAIT_SECONDS } = failure;
  if (status === 429) {
    return t("security.code.errors.too_many", { wait: formatWait(retryAfter, language) });
  }
  switch (code) {
    case "invalid_credentials":
    case "missing_or_invalid_mfa":
    case "mfa_code_used":
    case "mfa_enrollment_expired":
    case "mfa_timeout":
    case "user_cancelled":
      return t(`security.code.errors.${code}`);
    case "network_error":
    case "client_request_timeout":
      return describeFailure(failure, t).detail;
    default:
      return t("security.code.errors.other");
  }
}
