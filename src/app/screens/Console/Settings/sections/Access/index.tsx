import { useTranslation } from "react-i18next";
import Section from "~/app/components/Console/Section";
import { MFA_METHODS } from "~/common/loginMethods";
import { useDraft } from "../../draft";
import { ListOption, SwitchOption, TextOption } from "../../fields";

export default function Access() {
  const { t } = useTranslation("console");
  const { allowlistEnabled } = useDraft().record;
  const factors = MFA_METHODS.map((value) => ({ value, label: t(`mfa_methods.${value}`) }));

  return (
    <>
      <Section>
        <SwitchOption path="captchaEnabled" name="captcha" />
        <SwitchOption path="allowlistEnabled" name="allowlist" />
        {allowlistEnabled && (
          <div className="grid gap-4 sm:grid-cols-2">
            <TextOption path="allowlistConfig.errorTitle" name="rejection_title" />
            <TextOption path="allowlistConfig.errorDetail" name="rejection_detail" />
            <TextOption path="allowlistConfig.errorCtaText" name="rejection_button" />
            <TextOption path="allowlistConfig.errorCtaLink" name="rejection_link" />
          </div>
        )}
      </Section>
      <Section title={t("settings.legal")}>
        <div className="grid gap-4 sm:grid-cols-2">
          <TextOption path="legal.termsAndConditionsUrl" name="terms" />
          <TextOption path="legal.privacyPolicyUrl" name="privacy" />
        </div>
        <SwitchOption path="legal.requireUsersAcceptTerms" name="require_terms" />
      </Section>
      <Section title={t("user.mfa.title")}>
        <ListOption path="mfa.methods" name="mfa_methods" options={factors} />
        <SwitchOption path="mfa.noPromptOnMfaRequired" name="mfa_in_page" />
      </Section>
    </>
  );
}
