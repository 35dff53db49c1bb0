import { PopiconsSearchLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Rows from "~/app/components/Console/Rows";
import { findUsers } from "~/common/management/users";
import { useRead } from "../shared/queries";
import UserRow from "./UserRow";

export default function Matches({ query }: { query: string }) {
  const { t } = useTranslation("console");
  const empty = {
    icon: PopiconsSearchLine,
    title: t("users.no_match.title"),
    detail: t("users.no_match.detail"),
  };
  return (
    <Rows query={useRead(findUsers, { query, match: "prefix" })} empty={empty}>
      {(user) => <UserRow key={user.id} user={user} />}
    </Rows>
  );
}
