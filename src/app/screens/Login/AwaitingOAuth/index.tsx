import { useTranslation } from "react-i18next";
import BrandLogo from "~/app/components/BrandLogo";
import Button from "~/app/components/Button";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { describeFailure } from "~/app/language/describeFailure";
import { PROVIDER_NAMES } from "~/common/providerNames";
import type { LoginScreens } from "~/engine/screens/login";

const EMBLEMS = { leaving: "pending", verifying: "pending", done: "success" } as const;

export default function AwaitingOAuth(props: LoginScreens["AWAITING_OAUTH_SCREEN"]) {
  const { provider, status, onRetry, onBack } = props;
  const { t } = useTranslation();
  const names = { provider: PROVIDER_NAMES[provider] };
  const { emblem, title, detail } =
    typeof status === "string"
      ? {
          emblem: EMBLEMS[status],
          title: t(`login.oauth.${status}.title`, names),
          detail: t(`login.oauth.${status}.detail`, names),
        }
      : { emblem: "error" as const, ...describeFailure(status, t) };

  return (
    <Screen
      size="compact"
      onBack={onBack}
      footer={
        onRetry && (
          <Button variant="primary" onClick={onRetry}>
            {t("general.actions.retry")}
          </Button>
        )
      }
    >
      <StatusView status={emblem} icon={<BrandLogo brand={provider} />} title={title}>
        {detail}
      </StatusView>
    </Screen>
  );
}
