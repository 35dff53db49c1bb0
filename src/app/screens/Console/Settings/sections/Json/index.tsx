import { useState } from "react";
import { useTranslation } from "react-i18next";
import * as z from "zod/mini";
import CodeBlock from "~/app/components/Console/CodeBlock";
import PromptButton from "~/app/components/Console/PromptButton";
import Row from "~/app/components/Console/Row";
import Section from "~/app/components/Console/Section";
import TextArea from "~/app/components/Console/TextArea";
import { appDefinitionSchema } from "~/common/config/appDefinition";
import { validate } from "~/common/validate";
import { useDraft } from "../../draft";

// Only the server can check credentials, whose secrets are hidden here.
const drawable = z.omit(appDefinitionSchema, { oauth: true });

export default function Json() {
  const { t } = useTranslation("console");
  const { record, setRecord } = useDraft();
  const json = JSON.stringify(record, null, 2);
  const [typed = json, setTyped] = useState<string>();

  function apply() {
    const edited = JSON.parse(typed);
    validate(drawable, edited);
    setRecord(edited);
  }

  return (
    <Section>
      <Row title={t("settings.json.title")} detail={t("settings.json.detail")}>
        <PromptButton
          label={t("settings.actions.edit")}
          confirmLabel={t("settings.actions.apply")}
          title={t("settings.json.title")}
          onConfirm={apply}
          onClose={() => setTyped(undefined)}
        >
          <TextArea
            data-autofocus
            rows={16}
            label={t("settings.sections.json")}
            hint={t("settings.json.hint")}
            value={typed}
            onChange={({ target }) => setTyped(target.value)}
          />
        </PromptButton>
      </Row>
      <div>
        <CodeBlock code={json} copyLabel={t("settings.actions.copy_record")} />
      </div>
    </Section>
  );
}
