import { useTranslation } from "react-i18next";
import Section from "~/app/components/Console/Section";
import { TextOption } from "../../fields";
import Keys from "./Keys";
import Origins from "./Origins";

export default function General() {
  const { t } = useTranslation("console");
  return (
    <>
      <Section>
        <TextOption path="name" name="name" />
      </Section>
      <Section title={t("settings.origins.title")} detail={t("settings.origins.detail")}>
        <Origins />
      </Section>
      <Keys />
    </>
  );
}
