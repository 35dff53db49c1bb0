import { useState } from "react";
import { useTranslation } from "react-i18next";
import ActionButton from "~/app/components/Console/ActionButton";
import PromptButton from "~/app/components/Console/PromptButton";
import Row from "~/app/components/Console/Row";
import Section from "~/app/components/Console/Section";
import {
  deleteWebhook,
  updateWebhook,
  type Webhook,
  type WebhookTopic,
} from "~/common/management/webhooks";
import { nameTopics } from "../shared/nameTopics";
import { useWrite } from "../shared/queries";
import Topics from "../shared/Topics";

export default function Controls({ id: webhookId, topics, enabled }: Webhook) {
  const { t } = useTranslation("console");
  const write = useWrite();
  const [chosen = topics, setChosen] = useState<WebhookTopic[]>();

  return (
    <Section>
      <Row title={t(enabled ? "webhooks.on" : "webhooks.paused")} detail={t("webhook.pausing")}>
        <ActionButton
          label={t(enabled ? "webhook.actions.pause" : "webhook.actions.resume")}
          onAct={() => write(updateWebhook, { webhookId, enabled: !enabled })}
        />
      </Row>
      <Row title={t("webhooks.events")} detail={nameTopics(topics, t)}>
        <PromptButton
          label={t("webhook.actions.change")}
          title={t("webhook.change")}
          disabled={chosen.length === 0}
          onConfirm={() => write(updateWebhook, { webhookId, topics: chosen })}
          onClose={() => setChosen(undefined)}
        >
          <Topics chosen={chosen} onChange={setChosen} />
        </PromptButton>
      </Row>
      <Row title={t("webhook.removal")} detail={t("webhook.remove.detail")}>
        <PromptButton
          destructive
          label={t("webhook.actions.remove")}
          title={t("webhook.remove.title")}
          detail={t("webhook.remove.detail")}
          onConfirm={() => write(deleteWebhook, { webhookId })}
        />
      </Row>
    </Section>
  );
}
