import { PopiconsWalletHorizontalLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { useConfig } from "~/app/hooks/useConfig";
import type { Screens } from "~/engine/screens";
import WalletAddress from "../WalletAddress";

export default function Created({ address }: Screens["EMBEDDED_WALLET_CREATED_SCREEN"]) {
  const { t } = useTranslation();
  const { name } = useConfig();

  return (
    <Screen size="compact">
      <StatusView
        status="success"
        icon={<PopiconsWalletHorizontalLine />}
        title={t("embedded_wallet.created.title")}
      >
        {t("embedded_wallet.created.detail", { app: name })}
      </StatusView>
      <WalletAddress address={address} />
    </Screen>
  );
}
