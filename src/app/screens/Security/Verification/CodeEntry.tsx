import { useTranslation } from "react-i18next";
import CodeInput from "~/app/components/CodeInput";
import Notice from "~/app/components/Notice";
import ResendCode from "~/app/components/ResendCode";
import StatusView from "~/app/components/StatusView";
import { describeMfaFailure } from "~/app/language/describeMfaFailure";
import type { MfaProof } from "~/common/mfa";
import type { SecurityScreens } from "~/engine/screens/security";
import ProofIcon from "../ProofIcon";
import BackupCodeForm from "./BackupCodeForm";

type Props = SecurityScreens["MFA_VERIFICATION_OVERLAY"] & { method: MfaProof };

export default function CodeEntry({ method, phoneEnding, busy, error, onSubmit, onResend }: Props) {
  const { t, i18n } = useTranslation();
  const sending = method === "sms" && !phoneEnding;
  const Input = method === "backup_code" ? BackupCodeForm : CodeInput;

  return (
    <>
      <StatusView
        status={sending ? "pending" : "idle"}
        icon={<ProofIcon method={method} />}
        title={t("security.verification.title")}
      >
        {t(`security.verification.prompt.${sending ? "sending" : method}`, { phoneEnding })}
      </StatusView>
      <Input onComplete={onSubmit} busy={busy} error={error && describeMfaFailure(error, i18n)} />
      {error?.code === "mfa_verification_max_attempts_reached" && (
        <Notice>{t("security.verification.backup_code_works")}</Notice>
      )}
      {method === "sms" && <ResendCode onResend={onResend} disabled={busy || sending} />}
    </>
  );
}
