import type { TFunction } from "i18next";
import type { WebhookTopic } from "~/common/management/webhooks";

export const nameTopics = (topics: WebhookTopic[], t: TFunction<"console">) =>
  topics.map((topic) => t(`webhooks.topics.${topic}`)).join(", ");
