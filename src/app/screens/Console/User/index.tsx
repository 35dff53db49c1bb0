import { useTranslation } from "react-i18next";
import { useParams } from "react-router";
import Loaded from "~/app/components/Console/Loaded";
import Page from "~/app/components/Console/Page";
import Section from "~/app/components/Console/Section";
import Identifier from "~/app/components/Identifier";
import { listEvents } from "~/common/management/app";
import { getUser } from "~/common/management/users";
import EventRows from "../shared/EventRows";
import { useRead } from "../shared/queries";
import StatusBadge from "../shared/StatusBadge";
import { userLabel } from "../shared/userLabel";
import Accounts from "./Accounts";
import Deletion from "./Deletion";
import MfaReset from "./MfaReset";
import Profile from "./Profile";
import Sessions from "./Sessions";
import Suspension from "./Suspension";
import UndoDeletion from "./UndoDeletion";

export default function User() {
  const { t } = useTranslation("console");
  const { userId = "" } = useParams();
  // Not kept after leaving, or a user who was just removed would show again.
  const found = useRead(getUser, { userId }, { gcTime: 0 });

  return (
    <Loaded query={found} rows={6}>
      {({ user }) => (
        <Page
          title={userLabel(user)}
          heading={<Identifier text={userLabel(user)} />}
          detail={<StatusBadge status={user.status} />}
          back={{ to: "../users", label: t("users.title") }}
        >
          {user.purgeAt && <UndoDeletion userId={userId} purgeAt={user.purgeAt} />}
          <div className="grid grid-cols-1 items-start gap-6 lg:grid-cols-2">
            <div className="flex flex-col gap-6">
              <Profile user={user} />
              <Accounts user={user} />
              <Sessions userId={userId} />
            </div>
            <div className="flex flex-col gap-6">
              {user.status !== "deleted" && (
                <Section title={t("user.manage")}>
                  <MfaReset user={user} />
                  <Suspension user={user} />
                  <Deletion user={user} />
                </Section>
              )}
              <Section title={t("user.activity")}>
                <EventRows log={listEvents} userId={userId} />
              </Section>
            </div>
          </div>
        </Page>
      )}
    </Loaded>
  );
}
