import { useTranslation } from "react-i18next";
import { Navigate } from "react-router";
import Loaded from "~/app/components/Console/Loaded";
import Page from "~/app/components/Console/Page";
import RouteButton from "~/app/components/Console/RouteButton";
import Row from "~/app/components/Console/Row";
import Section from "~/app/components/Console/Section";
import Logo from "~/app/components/Logo";
import { listApps } from "~/common/console/server";
import { useRead } from "../shared/queries";

export default function Apps() {
  const { t } = useTranslation("console");
  const apps = useRead(listApps, {});
  if (apps.data?.items.length === 0) return <Navigate replace to="/new" />;

  return (
    <Page
      title={t("apps.title")}
      detail={t("apps.detail")}
      actions={
        <RouteButton to="/new" variant="primary">
          {t("apps.actions.new")}
        </RouteButton>
      }
    >
      <Section>
        <Loaded query={apps}>
          {({ items }) =>
            items.map(({ id, name, allowedOrigins }) => (
              <Row
                key={id}
                to={`/apps/${id}`}
                icon={<Logo name={name} className="size-10" />}
                title={name}
                detail={<span className="line-clamp-1">{allowedOrigins.join(", ")}</span>}
              />
            ))
          }
        </Loaded>
      </Section>
    </Page>
  );
}
