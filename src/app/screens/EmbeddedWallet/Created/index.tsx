import { PopiconsWalletHorizontalLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Address from "~/app/components/Address";
import DetailCard from "~/app/components/DetailCard";
import DetailRow from "~/app/components/DetailRow";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { useConfig } from "~/app/hooks/useConfig";
import type { Screens } from "~/engine/screens";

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
      <DetailCard>
        <DetailRow label={t("accounts.wallet_address")}>
          <Address address={address} copyable />
        </DetailRow>
      </DetailCard>
    </Screen>
  );
}
