import { useTranslation } from "react-i18next";
import DetailCard from "~/app/components/DetailCard";
import Notice from "~/app/components/Notice";
import Skeleton from "~/app/components/Skeleton";
import ChangeRow from "./ChangeRow";
import type { ReviewProps } from "./props";

export default function BalanceChanges({ chain, request, intent, preview, problem }: ReviewProps) {
  const { t } = useTranslation();
  const isPlainSend = intent.action === "send";
  if (!preview) return !isPlainSend && !problem && <Skeleton height={62} />;

  const { changes, approvals, simulated, revert, shortfall } = preview;
  const isOnlyTheValue = changes.every(({ token, amount }) => !token && -amount === request.value);
  if (isPlainSend && isOnlyTheValue) return null;

  return (
    <>
      {changes.length > 0 && (
        <DetailCard>
          {changes.map((change, index) => (
            <ChangeRow key={index} chain={chain} {...change} />
          ))}
        </DetailCard>
      )}
      {simulated && changes.length + approvals.length === 0 && (
        <Notice>{t("signing.send.changes.none")}</Notice>
      )}
      {!simulated && !revert && !shortfall && (
        <Notice tone="warning">{t("signing.send.changes.not_simulated")}</Notice>
      )}
    </>
  );
}
