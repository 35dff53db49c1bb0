import { PopiconsUsersLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import PagedRows from "~/app/components/Console/PagedRows";
import { listUsers } from "~/common/management/users";
import { usePages } from "../shared/queries";
import UserRow from "./UserRow";

export default function Everyone() {
  const { t } = useTranslation("console");
  const empty = {
    icon: PopiconsUsersLine,
    title: t("users.empty.title"),
    detail: t("users.empty.detail"),
  };
  return (
    <PagedRows query={usePages(listUsers)} empty={empty}>
      {(user) => <UserRow key={user.id} user={user} />}
    </PagedRows>
  );
}
