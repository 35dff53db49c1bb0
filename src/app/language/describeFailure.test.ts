import i18next from "i18next";
import { translations } from "~/i18n/translations";
import { describeFailure } from "./describeFailure";

beforeAll(() => i18next.init({ lng: "en", resources: { en: { translation: translations.en } } }));

const FAILED = "Authentication failed";
const WRONG = "Something went wrong";
const message = "The server's own words.";
const data = { provider: "github" };

// prettier-ignore
const CASES = [
  [{ code: "linked_to_another_user", status: 422 }, FAILED, "This account has already been linked to another user."],
  [{ code: "invalid_credentials" }, FAILED, "Something went wrong. Try again."],
  [{ code: "too_many_requests" }, FAILED, "Too many requests. Please wait before trying again."],
  [{ code: "oauth_user_denied", data }, FAILED, "Retry and check GitHub to finish connecting your account."],
  [{ code: "oauth_account_suspended", data }, FAILED, "Your GitHub account is suspended. Please try another login method."],
  [{ code: "oauth_user_denied" }, FAILED, "Could not log in with provider"],
  [{ code: "unknown_auth_error", data }, FAILED, "Could not log in with provider"],
  [{ code: "unknown_auth_error" }, FAILED, "Something went wrong. Try again."],
  [{ code: "disallowed_login_method" }, "Not allowed", message, "Try another method"],
  [{ code: "invalid_captcha" }, WRONG, "Please try again."],
  [{ code: "captcha_failure" }, FAILED, "You did not pass CAPTCHA. Please try again."],
  [{ code: "captcha_timeout" }, FAILED, "Something went wrong! Please try again later."],
  [{ code: "twilio_verification_failed" }, FAILED, message],
  [{ code: "anything", status: 422 }, FAILED, message],
  [{ code: "client_request_timeout" }, "Timed out", expect.stringContaining("took too long")],
  [{ code: "anything", status: 500 }, WRONG, "Try again later"],
];

test.each(CASES)("explains %j", (failure, title, detail, button = "Try again") => {
  expect(describeFailure({ message, ...failure }, i18next.t)).toEqual({ title, detail, button });
});
