import { useTranslation } from "react-i18next";
import Section from "~/app/components/Console/Section";
import { isOAuthProvider } from "~/common/accounts";
import { LOGIN_METHODS, OAUTH_PROVIDERS, type LoginMethod } from "~/common/loginMethods";
import { SwitchOption, TextOption } from "../../fields";
import MethodSwitch from "./MethodSwitch";

const toSwitch = (method: LoginMethod) => <MethodSwitch key={method} method={method} />;

export default function LoginMethods() {
  const { t } = useTranslation("console");
  return (
    <>
      <Section>{LOGIN_METHODS.filter((method) => !isOAuthProvider(method)).map(toSwitch)}</Section>
      <Section title={t("settings.social.title")} detail={t("settings.social.detail")}>
        {OAUTH_PROVIDERS.map(toSwitch)}
        <SwitchOption path="loginConfig.twitterOAuthOnMobileEnabled" name="twitter_on_phones" />
      </Section>
      <Section title={t("settings.own_login.title")} detail={t("settings.own_login.detail")}>
        <div className="flex flex-col gap-4">
          <TextOption path="customAuth.jwksUrl" name="jwks_url" />
          <TextOption path="customAuth.issuer" name="issuer" />
          <TextOption path="customAuth.audience" name="audience" />
        </div>
        <SwitchOption path="headless" name="headless" />
      </Section>
    </>
  );
}
