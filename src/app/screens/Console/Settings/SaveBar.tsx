import { useState } from "react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import Card from "~/app/components/Card";
import Notice from "~/app/components/Notice";
import type { AppDefinitionInput } from "~/common/config/appDefinition";
import { ACCOUNT_METHODS } from "~/common/management/statistics";
import { useApp } from "../shared/useApp";
import { optionOf } from "./record";
import StrandedPrompt from "./StrandedPrompt";
import type { useEditedRecord } from "./useEditedRecord";

const methodsOf = (record: AppDefinitionInput) =>
  ACCOUNT_METHODS.filter((method) =>
    optionOf(record, method === "custom" ? "customAuth" : `loginMethods.${method}`)
  );

export default function SaveBar({ record, save, discard }: ReturnType<typeof useEditedRecord>) {
  const { t } = useTranslation("console");
  const [asking, setAsking] = useState(false);
  const kept = methodsOf(record);
  const lost = methodsOf(useApp().definition).filter((method) => !kept.includes(method));

  return (
    <Card className="sticky bottom-4 z-10 flex flex-col gap-3 p-3 shadow-lg motion-safe:animate-rise">
      {save.error && <Notice tone="danger">{save.error.message}</Notice>}
      <div className="flex items-center gap-2">
        <p role="status" className="grow font-medium sm:ps-2">
          {t("settings.unsaved")}
        </p>
        <Button className="sm:px-5" onClick={discard}>
          {t("settings.actions.discard")}
        </Button>
        <Button
          variant="primary"
          className="sm:px-8"
          loading={save.pending}
          onClick={() => (lost.length > 0 ? setAsking(true) : save.run())}
        >
          {t("settings.actions.save")}
        </Button>
      </div>
      {asking && (
        <StrandedPrompt
          kept={kept}
          lost={lost}
          onConfirm={save.run}
          onClose={() => setAsking(false)}
        />
      )}
    </Card>
  );
}
