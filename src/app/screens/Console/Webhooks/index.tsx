import { PopiconsPlugLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Badge from "~/app/components/Badge";
import Page from "~/app/components/Console/Page";
import Row from "~/app/components/Console/Row";
import Rows from "~/app/components/Console/Rows";
import Section from "~/app/components/Console/Section";
import { listWebhooks, type Webhook } from "~/common/management/webhooks";
import { nameTopics } from "../shared/nameTopics";
import { useRead } from "../shared/queries";
import AddWebhook from "./AddWebhook";

export default function Webhooks() {
  const { t } = useTranslation("console");
  const empty = {
    icon: PopiconsPlugLine,
    title: t("webhooks.empty.title"),
    detail: t("webhooks.empty.detail"),
  };

  const toRow = ({ id, url, topics, enabled }: Webhook) => (
    <Row key={id} to={id} title={url} detail={nameTopics(topics, t)}>
      <Badge tone={enabled ? "success" : "warning"}>
        {t(enabled ? "webhooks.on" : "webhooks.paused")}
      </Badge>
    </Row>
  );

  return (
    <Page title={t("webhooks.title")} detail={t("webhooks.detail")} actions={<AddWebhook />}>
      <Section>
        <Rows query={useRead(listWebhooks, {})} empty={empty}>
          {toRow}
        </Rows>
      </Section>
    </Page>
  );
}
