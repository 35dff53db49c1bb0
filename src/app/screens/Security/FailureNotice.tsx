import { useTranslation } from "react-i18next";
import Notice from "~/app/components/Notice";
import { describeFailure } from "~/app/language/describeFailure";
import { describeMfaFailure } from "~/app/language/describeMfaFailure";
import type { Failure } from "~/common/errors";

const fromGuard = ({ code }: Failure) => code === "user_cancelled" || /^mfa_/.test(`${code}`);

/** Why an action failed, whether at the guard or after it. */
export default function FailureNotice({ error }: { error?: Failure }) {
  const { t, i18n } = useTranslation();
  if (!error) return null;
  return (
    <Notice tone="danger">
      {fromGuard(error) ? describeMfaFailure(error, i18n) : describeFailure(error, t).detail}
    </Notice>
  );
}
