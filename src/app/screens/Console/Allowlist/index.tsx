import { PopiconsUserCheckLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Page from "~/app/components/Console/Page";
import PagedRows from "~/app/components/Console/PagedRows";
import PromptButton from "~/app/components/Console/PromptButton";
import Row from "~/app/components/Console/Row";
import Section from "~/app/components/Console/Section";
import Notice from "~/app/components/Notice";
import { listAllowlist, removeFromAllowlist } from "~/common/management/allowlist";
import AppLink from "../shared/AppLink";
import { usePages, useWrite } from "../shared/queries";
import { useApp } from "../shared/useApp";
import EditEntries from "./EditEntries";

export default function Allowlist() {
  const { t } = useTranslation("console");
  const write = useWrite();
  const { allowlistEnabled } = useApp().definition;
  const entries = usePages(listAllowlist);
  const empty = {
    icon: PopiconsUserCheckLine,
    title: t("allowlist.empty.title"),
    detail: t("allowlist.empty.detail"),
  };

  return (
    <Page
      title={t("allowlist.title")}
      detail={t("allowlist.detail")}
      actions={<EditEntries edit="add" />}
    >
      <Notice tone={allowlistEnabled ? "success" : "info"}>
        {t(allowlistEnabled ? "allowlist.on" : "allowlist.off")}{" "}
        <AppLink to="settings/access">{t("allowlist.actions.settings")}</AppLink>
      </Notice>
      <Section
        title={t("allowlist.entries")}
        action={!!entries.data?.items.length && <EditEntries edit="remove" />}
      >
        <PagedRows query={entries} empty={empty}>
          {({ kind, value }) => (
            <Row key={value} title={value} detail={t(`allowlist.kinds.${kind}`)}>
              <PromptButton
                label={t("allowlist.actions.remove")}
                title={t("allowlist.remove.one", { value })}
                detail={t("allowlist.remove.detail")}
                onConfirm={() => write(removeFromAllowlist, { entries: [value] })}
              />
            </Row>
          )}
        </PagedRows>
      </Section>
    </Page>
  );
}
