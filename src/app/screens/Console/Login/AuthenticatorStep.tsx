import { PopiconsShieldCheckLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import CodeInput from "~/app/components/CodeInput";
import CodeBlock from "~/app/components/Console/CodeBlock";
import QrCode from "~/app/components/QrCode";
import StatusView from "~/app/components/StatusView";
import { useAction } from "~/app/hooks/useAction";
import { describeMfaFailure } from "~/app/language/describeMfaFailure";
import type { TotpEnrollment } from "~/common/api/mfa";
import { checkAuthenticator } from "~/common/console/login";
import { call } from "../shared/call";
import { useSession } from "../shared/session";

export default function AuthenticatorStep({ setUp }: { setUp: TotpEnrollment | null }) {
  const { t, i18n } = useTranslation("console");
  const { run, pending, error } = useAction(async (code: string) =>
    useSession.setState({ ...(await call(checkAuthenticator, { code })), expired: false })
  );

  return (
    <>
      {setUp ? (
        <>
          <StatusView title={t("login.set_up.title")}>{t("login.set_up.detail")}</StatusView>
          <QrCode value={setUp.authUrl} label={t("login.set_up.qr_code")} level="L" />
          <CodeBlock code={setUp.secret} copyLabel={t("login.actions.copy_key")} />
        </>
      ) : (
        <StatusView icon={<PopiconsShieldCheckLine />} title={t("login.authenticator.title")}>
          {t("login.authenticator.detail")}
        </StatusView>
      )}
      <CodeInput
        label={t("login.authenticator.label")}
        onComplete={run}
        busy={pending}
        error={
          error?.status === 401
            ? t("login.errors.too_slow")
            : error && describeMfaFailure(error, i18n)
        }
      />
      {!setUp && (
        <p className="-mt-3 text-center text-xs text-ink-muted">{t("login.authenticator.lost")}</p>
      )}
    </>
  );
}
