import { useState } from "react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import Form from "~/app/components/Form";
import StatusView from "~/app/components/StatusView";
import TextField from "~/app/components/TextField";
import { useAction } from "~/app/hooks/useAction";
import { sendOperatorCode } from "~/common/console/login";
import { call } from "../shared/call";
import { faultIn } from "../shared/faultIn";
import type { SentCode } from "./CodeStep";

export default function EmailStep({ onSent }: { onSent(sent: SentCode): void }) {
  const { t } = useTranslation("console");
  const [email, setEmail] = useState("");
  const send = useAction(async () =>
    onSent({ email, ...(await call(sendOperatorCode, { email })) })
  );

  return (
    <Form className="flex flex-col gap-5" onSubmit={send.run}>
      <StatusView title={t("login.email.title")}>{t("login.email.detail")}</StatusView>
      <TextField
        autoFocus
        type="email"
        autoComplete="email"
        label={t("login.email.label")}
        value={email}
        error={faultIn("email", send.error) ?? send.error?.message}
        onChange={({ target }) => setEmail(target.value)}
      />
      <Button type="submit" variant="primary" loading={send.pending}>
        {t("login.actions.send")}
      </Button>
    </Form>
  );
}
