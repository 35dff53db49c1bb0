import { useTranslation } from "react-i18next";
import Choices from "~/app/components/Console/Choices";
import { WEBHOOK_TOPICS, type WebhookTopic } from "~/common/management/webhooks";

interface Props {
  chosen: WebhookTopic[];
  onChange(chosen: WebhookTopic[]): void;
}

export default function Topics(props: Props) {
  const { t } = useTranslation("console");
  const options = WEBHOOK_TOPICS.map((value) => ({ value, label: t(`webhooks.topics.${value}`) }));
  return <Choices label={t("webhooks.events")} options={options} {...props} />;
}
