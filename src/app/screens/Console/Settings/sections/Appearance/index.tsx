import { useTranslation } from "react-i18next";
import Section from "~/app/components/Console/Section";
import { AMBER, SCHEMES } from "~/app/theme/schemes";
import { LANGUAGES } from "~/i18n/languages";
import { SelectOption, SwitchOption, TextOption } from "../../fields";
import ColourOption from "./ColourOption";

const LANGUAGE_NAMES = new Intl.DisplayNames("en", { type: "language" });

export default function Appearance() {
  const { t } = useTranslation("console");
  const themes = (["light", "dark", "auto"] as const).map((value) => ({
    value,
    label: t(`choices.${value}`),
  }));
  const orders = [
    { value: "web2-first", label: t("choices.accounts_first") },
    { value: "web3-first", label: t("choices.wallets_first") },
  ];
  const languages = LANGUAGES.map((value) => ({ value, label: LANGUAGE_NAMES.of(value) ?? value }));
  languages.sort((a, b) => a.label.localeCompare(b.label));

  return (
    <>
      <Section>
        <SelectOption path="appearance.theme" name="theme" options={themes} />
        <div className="grid gap-4 sm:grid-cols-2">
          <ColourOption name="accent" usual={AMBER.accent} />
          <ColourOption name="background" usual={SCHEMES.light.neutrals.canvas} />
        </div>
        <TextOption
          path="appearance.logo"
          name="logo"
          placeholder="https://app.example.com/logo.svg"
        />
      </Section>
      <Section title={t("settings.login_list")}>
        <SelectOption path="appearance.loginGroupPriority" name="order" options={orders} />
        <SwitchOption path="appearance.hideDirectWeb2Inputs" name="hide_inputs" />
      </Section>
      <Section title={t("settings.region")}>
        <SelectOption
          path="intl.language"
          name="language"
          options={[{ value: undefined, label: t("choices.browser") }, ...languages]}
        />
        <TextOption path="intl.defaultCountry" name="country" placeholder="US" />
      </Section>
    </>
  );
}
