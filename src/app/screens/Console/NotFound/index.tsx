import { useTranslation } from "react-i18next";
import RouteButton from "~/app/components/Console/RouteButton";
import StatusView from "~/app/components/StatusView";

export default function NotFound() {
  const { t } = useTranslation("console");
  return (
    <div className="flex flex-col items-center gap-4 py-16">
      <StatusView status="warning" title={t("not_found.title")}>
        {t("not_found.detail")}
      </StatusView>
      <RouteButton to="/">{t("apps.actions.all")}</RouteButton>
    </div>
  );
}
