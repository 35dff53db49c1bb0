import { PopiconsClipboardTextLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import PagedRows from "~/app/components/Console/PagedRows";
import Row from "~/app/components/Console/Row";
import Time from "~/app/components/Console/Time";
import type { listOperatorEvents } from "~/common/console/server";
import type { listEvents } from "~/common/management/app";
import AppLink from "./AppLink";
import { describeEventData } from "./describeEventData";
import { usePages } from "./queries";

interface Props {
  log: typeof listEvents | typeof listOperatorEvents;
  /** Narrows the log to one user. */
  userId?: string;
}

export default function EventRows({ log, userId }: Props) {
  const { t } = useTranslation("console");
  const empty = { icon: PopiconsClipboardTextLine, title: t("audit.empty") };

  return (
    <PagedRows query={usePages(log, { userId })} empty={empty}>
      {(event) => (
        <Row
          key={event.id}
          title={t(`events.${event.type}`, { defaultValue: event.type })}
          detail={[event.actor ?? t("audit.by_user"), ...describeEventData(event.data)].join(" · ")}
        >
          {!userId && event.userId && (
            <AppLink to={`users/${event.userId}`}>{t("audit.actions.user")}</AppLink>
          )}
          <Time value={event.createdAt} />
        </Row>
      )}
    </PagedRows>
  );
}
