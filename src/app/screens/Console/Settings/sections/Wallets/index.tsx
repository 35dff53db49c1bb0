import { useTranslation } from "react-i18next";
import Section from "~/app/components/Console/Section";
import { WALLET_LIST_ENTRIES } from "~/common/config/appConfig";
import { useApp } from "../../../shared/useApp";
import { ListOption, SelectOption, SwitchOption } from "../../fields";
import Chains from "./Chains";

export default function Wallets() {
  const { t } = useTranslation("console");
  const occasions = [
    { value: "off", label: t("choices.on_request") },
    { value: "users-without-wallets", label: t("choices.at_login") },
  ];
  const units = [
    { value: "fiat-currency", label: t("choices.dollars") },
    { value: "native-token", label: t("choices.coins") },
  ];
  const { walletConnect } = useApp().config.services;
  const offered = WALLET_LIST_ENTRIES.filter(
    (entry) => entry !== "wallet_connect" || walletConnect
  );
  const wallets = offered.map((value) => ({ value, label: t(`wallet_list.${value}`) }));

  return (
    <>
      <Section>
        <SelectOption
          path="embeddedWallets.createOnLogin"
          name="create_wallet"
          options={occasions}
        />
        <SwitchOption path="embeddedWallets.requireUserPasswordOnCreate" name="require_password" />
        <SwitchOption path="embeddedWallets.waitForTransactionConfirmation" name="wait_for_block" />
        <SelectOption path="embeddedWallets.priceDisplay.primary" name="prices" options={units} />
        <SwitchOption path="embeddedWallets.noPromptOnSignature" name="no_prompt" />
      </Section>
      <Section title={t("settings.chains.title")}>
        <Chains />
      </Section>
      <Section title={t("settings.funding")}>
        <SwitchOption path="fiatOnRamp.enabled" name="on_ramp" />
        <SwitchOption path="fiatOnRamp.useSandbox" name="on_ramp_sandbox" />
      </Section>
      <Section title={t("settings.external_wallets")}>
        <ListOption path="appearance.walletList" name="wallet_list" options={wallets} />
      </Section>
    </>
  );
}
