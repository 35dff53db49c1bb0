import { useState } from "react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import Card from "~/app/components/Card";
import Checkbox from "~/app/components/Checkbox";
import Page from "~/app/components/Console/Page";
import Form from "~/app/components/Form";
import Notice from "~/app/components/Notice";
import TextField from "~/app/components/TextField";
import { useAction } from "~/app/hooks/useAction";
import { createApp, listApps } from "~/common/console/server";
import type { Output } from "../shared/call";
import { faultIn } from "../shared/faultIn";
import { useRead, useWrite } from "../shared/queries";

export default function AppForm({ onCreated }: { onCreated(app: Output<typeof createApp>): void }) {
  const { t } = useTranslation("console");
  const write = useWrite();
  const occasion = useRead(listApps, {}).data?.items.length === 0 ? "first" : "another";
  const [name, setName] = useState("");
  const [origin, setOrigin] = useState("");
  const [wallets, setWallets] = useState(true);

  const create = useAction(async () => {
    const embeddedWallets = { createOnLogin: wallets ? "users-without-wallets" : "off" } as const;
    const definition = { name, allowedOrigins: [origin.trim()], embeddedWallets };
    onCreated(await write(createApp, { definition }));
  });
  const nameFault = faultIn("name", create.error);
  const originFault = faultIn("allowedOrigins.0", create.error);

  return (
    <Page title={t(`new_app.${occasion}.title`)} detail={t(`new_app.${occasion}.detail`)}>
      <Card className="p-5 sm:p-6">
        <Form className="flex flex-col gap-5" onSubmit={create.run}>
          <TextField
            autoFocus
            label={t("fields.name.label")}
            hint={t("fields.name.detail")}
            error={nameFault}
            value={name}
            onChange={({ target }) => setName(target.value)}
          />
          <TextField
            type="url"
            label={t("new_app.origin.label")}
            hint={t("new_app.origin.detail")}
            placeholder="https://app.example.com"
            error={originFault && t("new_app.errors.origin")}
            value={origin}
            onChange={({ target }) => setOrigin(target.value)}
          />
          <Checkbox
            label={t("new_app.wallets")}
            checked={wallets}
            onChange={({ target }) => setWallets(target.checked)}
          />
          {create.error && !nameFault && !originFault && (
            <Notice tone="danger">{create.error.message}</Notice>
          )}
          <Button type="submit" variant="primary" loading={create.pending}>
            {t("new_app.actions.create")}
          </Button>
        </Form>
      </Card>
    </Page>
  );
}
