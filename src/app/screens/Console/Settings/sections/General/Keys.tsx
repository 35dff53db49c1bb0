import { useState } from "react";
import { useTranslation } from "react-i18next";
import Row from "~/app/components/Console/Row";
import SecretButton from "~/app/components/Console/SecretButton";
import Section from "~/app/components/Console/Section";
import Select from "~/app/components/Console/Select";
import CopyButton from "~/app/components/CopyButton";
import { rotateSecret } from "~/common/management/app";
import { useWrite } from "../../../shared/queries";
import { useApp } from "../../../shared/useApp";

export default function Keys() {
  const { t } = useTranslation("console");
  const write = useWrite();
  const { id } = useApp().config;
  const [graceMinutes, setGraceMinutes] = useState(0);
  const graces = [
    { value: 0, label: t("secret.grace.none") },
    { value: 60, label: t("secret.grace.hour") },
    { value: 1440, label: t("secret.grace.day") },
  ];

  return (
    <Section title={t("settings.keys.title")}>
      <Row title={t("settings.keys.id")} detail={<code className="max-sm:text-xs">{id}</code>}>
        <CopyButton text={id} label={t("settings.actions.copy_id")} />
      </Row>
      <Row title={t("secret.title")} detail={t("secret.detail")}>
        <SecretButton
          destructive
          label={t("secret.actions.rotate")}
          title={t("secret.rotate.title")}
          detail={t("secret.rotate.detail")}
          secretTitle={t("secret.rotate.done")}
          onConfirm={() => write(rotateSecret, { graceMinutes })}
        >
          <Row title={t("secret.grace.label")}>
            <Select
              label={t("secret.grace.label")}
              options={graces}
              value={graceMinutes}
              onChange={setGraceMinutes}
            />
          </Row>
        </SecretButton>
      </Row>
    </Section>
  );
}
