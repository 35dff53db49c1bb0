import { useState } from "react";
import { toast } from "react-hot-toast/headless";
import { useTranslation } from "react-i18next";
import { useAction } from "~/app/hooks/useAction";
import type { AppDefinitionInput } from "~/common/config/appDefinition";
import { saveDefinition } from "~/common/management/definition";
import type { Input } from "../shared/call";
import { useWrite } from "../shared/queries";
import { useApp } from "../shared/useApp";

/** The record being edited. It keeps the revision that it began from, whatever is read meanwhile. */
export function useEditedRecord() {
  const { t } = useTranslation("console");
  const write = useWrite();
  const stored = useApp();
  const [edit, setEdit] = useState<Input<typeof saveDefinition>>();
  const [warnings, setWarnings] = useState<string[]>([]);
  const { definition: record, revision } = edit ?? stored;

  const save = useAction(async () => {
    const allowedOrigins = record.allowedOrigins.flatMap((origin) => origin.trim() || []);
    const tidied = { definition: { ...record, allowedOrigins }, revision };
    setEdit(tidied);
    const saved = await write(saveDefinition, tidied);
    // What was typed while it saved is still unsaved.
    setEdit((latest) =>
      latest && latest !== tidied ? { ...latest, revision: saved.revision } : undefined
    );
    setWarnings(saved.warnings);
    toast.success(t("settings.saved"));
  });

  function change(next: typeof edit) {
    setEdit(next);
    save.reset();
  }

  return {
    record,
    setRecord: (definition: AppDefinitionInput) => change({ definition, revision }),
    discard: () => change(undefined),
    isEdited: !!edit,
    warnings,
    save,
  };
}
