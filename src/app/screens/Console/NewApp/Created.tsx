import { useTranslation } from "react-i18next";
import CodeBlock from "~/app/components/Console/CodeBlock";
import Page from "~/app/components/Console/Page";
import RouteButton from "~/app/components/Console/RouteButton";
import Section from "~/app/components/Console/Section";
import Notice from "~/app/components/Notice";
import Snippet from "../shared/Snippet";

export default function Created({ id, secret }: { id: string; secret: string }) {
  const { t } = useTranslation("console");
  return (
    <Page title={t("new_app.created.title")} detail={t("new_app.created.detail")}>
      <Snippet appId={id} />
      <Section title={t("secret.title")} detail={t("secret.detail")}>
        <div className="flex flex-col gap-3">
          <CodeBlock code={secret} copyLabel={t("secret.actions.copy")} />
          <Notice tone="warning">{t("secret.once")}</Notice>
        </div>
      </Section>
      <RouteButton to={`/apps/${id}`} variant="primary" className="sm:self-end">
        {t("new_app.actions.open")}
      </RouteButton>
    </Page>
  );
}
