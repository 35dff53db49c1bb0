import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import MethodIcon from "~/app/components/MethodIcon";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { describeFailure } from "~/app/language/describeFailure";
import { isPossiblePhishing } from "~/common/oauthErrors";
import type { LoginScreens } from "~/engine/screens/login";

export default function LoginFailed(props: LoginScreens["LOGIN_FAILED_SCREEN"]) {
  const { error, provider, onRetry, onBack } = props;
  const { t } = useTranslation();
  const reason = isPossiblePhishing(error)
    ? "phishing"
    : error.code === "storage_unavailable" && "storage";
  const { title, detail } = provider
    ? describeFailure(error, t)
    : { title: t("login.failed.wallet.title"), detail: t("login.failed.wallet.detail") };

  return (
    <Screen
      size="compact"
      onBack={onBack}
      footer={
        <>
          {onRetry && (
            <Button variant="primary" onClick={() => onRetry()}>
              {t("general.actions.try_again")}
            </Button>
          )}
          <Button variant={onRetry ? "plain" : "primary"} onClick={() => onBack()}>
            {t("general.actions.try_another_method")}
          </Button>
        </>
      }
    >
      <StatusView status="error" icon={<MethodIcon method={provider ?? "wallet"} />} title={title}>
        {reason ? t(`login.failed.errors.${reason}`) : detail}
      </StatusView>
    </Screen>
  );
}
