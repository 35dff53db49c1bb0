import { useTranslation } from "react-i18next";
import Badge from "~/app/components/Badge";
import type { ManagedUser } from "~/common/management/users";

const TONES = { active: "success", suspended: "warning", deleted: "danger" } as const;

export default function StatusBadge({ status }: Pick<ManagedUser, "status">) {
  const { t } = useTranslation("console");
  return <Badge tone={TONES[status]}>{t(`users.status.${status}`)}</Badge>;
}
