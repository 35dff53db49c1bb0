import { useTranslation } from "react-i18next";
import CodeInput from "~/app/components/CodeInput";
import PhoneNumber from "~/app/components/PhoneNumber";
import ResendCode from "~/app/components/ResendCode";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { useAction } from "~/app/hooks/useAction";
import { describeMfaFailure } from "~/app/language/describeMfaFailure";
import type { EnrollmentSteps } from "~/engine/screens/security";
import ProofIcon from "../ProofIcon";

export default function Code({ sms, onSubmit, onBack }: EnrollmentSteps["code"]) {
  const { t, i18n } = useTranslation();
  const { run, pending, error, reset } = useAction(onSubmit);
  const method = sms ? "sms" : "totp";

  return (
    <Screen onBack={onBack}>
      <StatusView icon={<ProofIcon method={method} />} title={t("security.code.title")}>
        {t(`security.code.prompt.${method}`)}
        {sms && <PhoneNumber number={sms.phoneNumber} className="block font-medium text-ink" />}
      </StatusView>
      <CodeInput onComplete={run} busy={pending} error={error && describeMfaFailure(error, i18n)} />
      {sms && <ResendCode onResend={() => sms.onResend().then(reset)} disabled={pending} />}
    </Screen>
  );
}
