import { useState } from "react";
import { useTranslation } from "react-i18next";
import SecretButton from "~/app/components/Console/SecretButton";
import TextField from "~/app/components/TextField";
import { createWebhook, WEBHOOK_TOPICS } from "~/common/management/webhooks";
import { useWrite } from "../shared/queries";
import Topics from "../shared/Topics";

export default function AddWebhook() {
  const { t } = useTranslation("console");
  const write = useWrite();
  const [url, setUrl] = useState("");
  const [topics, setTopics] = useState([...WEBHOOK_TOPICS]);

  async function add() {
    const created = await write(createWebhook, { url, topics });
    setUrl("");
    return created;
  }

  return (
    <SecretButton
      primary
      label={t("webhooks.actions.add")}
      title={t("webhooks.add.title")}
      disabled={!url.trim() || topics.length === 0}
      secretTitle={t("webhooks.secret")}
      onConfirm={add}
    >
      <TextField
        autoFocus
        type="url"
        label={t("webhooks.add.url")}
        placeholder="https://api.example.com/porchlight"
        value={url}
        onChange={({ target }) => setUrl(target.value)}
      />
      <Topics chosen={topics} onChange={setTopics} />
    </SecretButton>
  );
}
