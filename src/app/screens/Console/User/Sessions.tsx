import { PopiconsLaptopLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import PagedRows from "~/app/components/Console/PagedRows";
import PromptButton from "~/app/components/Console/PromptButton";
import Row from "~/app/components/Console/Row";
import Section from "~/app/components/Console/Section";
import { formatTime } from "~/app/components/Console/Time";
import { listSessions, logOutUser } from "~/common/management/users";
import { usePages, useWrite } from "../shared/queries";

export default function Sessions({ userId }: { userId: string }) {
  const { t } = useTranslation("console");
  const write = useWrite();
  const sessions = usePages(listSessions, { userId });

  const logOut = !!sessions.data?.items.length && (
    <PromptButton
      label={t("user.actions.log_out")}
      title={t("user.log_out.title")}
      detail={t("user.log_out.detail")}
      onConfirm={() => write(logOutUser, { userId })}
    />
  );

  return (
    <Section title={t("user.sessions.title")} action={logOut}>
      <PagedRows
        query={sessions}
        empty={{ icon: PopiconsLaptopLine, title: t("user.sessions.empty") }}
      >
        {({ id, device, refreshedAt }) => (
          <Row
            key={id}
            icon={<PopiconsLaptopLine aria-hidden className="size-5" />}
            title={device || t("user.sessions.unknown")}
            detail={t("user.sessions.active", { time: formatTime(refreshedAt) })}
          />
        )}
      </PagedRows>
    </Section>
  );
}
