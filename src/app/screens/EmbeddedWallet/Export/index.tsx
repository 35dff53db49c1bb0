import clsx from "clsx";
import { useTranslation } from "react-i18next";
import Lead from "~/app/components/Lead";
import Notice from "~/app/components/Notice";
import Screen from "~/app/components/Screen";
import Spinner from "~/app/components/Spinner";
import type { Screens } from "~/engine/screens";
import WalletAddress from "../WalletAddress";

export default function Export({
  address,
  loadFrame,
  height,
}: Screens["EMBEDDED_WALLET_KEY_EXPORT_SCREEN"]) {
  const { t } = useTranslation();

  return (
    <Screen title={t("embedded_wallet.export.title")}>
      <Lead>{t("embedded_wallet.export.detail")}</Lead>
      <Notice tone="warning" title={t("embedded_wallet.export.warning_title")}>
        {t("embedded_wallet.export.warning")}
      </Notice>
      <WalletAddress address={address} />
      <div className="relative -m-1 min-h-[104px]">
        {loadFrame && (
          <iframe
            ref={loadFrame}
            title={t("embedded_wallet.export.frame")}
            style={{ height }}
            // A frame is see-through only if its colour scheme matches its document's.
            className={clsx("w-full [color-scheme:light]", !height && "h-24")}
          />
        )}
        {!height && (
          <p
            role="status"
            className="absolute inset-0 flex items-center justify-center gap-2 bg-canvas text-ink-muted"
          >
            <Spinner />
            {t("general.loading")}
          </p>
        )}
      </div>
    </Screen>
  );
}
