import { useTranslation } from "react-i18next";
import { Outlet } from "react-router";
import Page from "~/app/components/Console/Page";
import Tabs from "~/app/components/Console/Tabs";
import Notice from "~/app/components/Notice";
import type { Draft } from "./draft";
import LeaveGuard from "./LeaveGuard";
import Preview from "./Preview";
import SaveBar from "./SaveBar";
import { SECTIONS } from "./sections";
import { useEditedRecord } from "./useEditedRecord";

export default function Settings() {
  const { t } = useTranslation("console");
  const editing = useEditedRecord();
  const { record, setRecord, isEdited, warnings, save } = editing;
  const links = SECTIONS.map(({ path }) => ({ to: path, label: t(`settings.sections.${path}`) }));

  return (
    <Page title={t("settings.title")} detail={t("settings.detail")}>
      <div className="grid grid-cols-1 items-start gap-8 lg:grid-cols-[minmax(0,1fr)_362px]">
        <div className="flex flex-col gap-6">
          <Tabs variant="pills" label={t("settings.title")} links={links} />
          {warnings.map((warning) => (
            <Notice key={warning} tone="warning">
              {warning}
            </Notice>
          ))}
          <Outlet context={{ record, setRecord, failure: save.error } satisfies Draft} />
        </div>
        <Preview record={record} />
      </div>
      {isEdited && <SaveBar {...editing} />}
      {isEdited && <LeaveGuard />}
    </Page>
  );
}
