import { PopiconsPaperPlaneLine, PopiconsTriangleExclamationLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import DetailCard from "~/app/components/DetailCard";
import DetailRow from "~/app/components/DetailRow";
import Link from "~/app/components/Link";
import Notice from "~/app/components/Notice";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { useClose } from "~/app/hooks/useClose";
import { useResolved } from "~/app/hooks/useResolved";
import type { TransactionFacts, TransactionProgress } from "~/engine/screens/signing";
import CoinAmount from "./CoinAmount";
import DestinationRows from "./DestinationRows";

const DEFAULT_EXPLORER = "https://etherscan.io";

const WARNING = { status: "warning", icon: <PopiconsTriangleExclamationLine /> } as const;

const EMBLEMS = {
  pending: { status: "pending", icon: <PopiconsPaperPlaneLine className="rtl:-scale-x-100" /> },
  submitted: { status: "success" },
  complete: { status: "success" },
  reverted: { status: "error" },
  replaced: WARNING,
  unconfirmed: WARNING,
} as const;

export default function Progress(props: TransactionFacts & TransactionProgress) {
  const { chain, request, isEarlier, outcome } = props;
  const { t } = useTranslation();
  const close = useClose();
  const ended = useResolved(outcome);
  const hash = ended && "receipt" in ended ? ended.receipt.transactionHash : props.hash;
  const status = ended?.status ?? (outcome ? "pending" : "submitted");
  const emblem = EMBLEMS[status];
  const explorer = chain.blockExplorers?.default.url.replace(/\/$/, "") ?? DEFAULT_EXPLORER;

  return (
    <Screen
      footer={
        <Button variant={status === "pending" ? "plain" : "primary"} onClick={() => close?.()}>
          {t(emblem.status === "success" ? "signing.sent.actions.done" : "general.actions.close")}
        </Button>
      }
    >
      <StatusView {...emblem} title={t(`signing.sent.${status}.title`)}>
        {t(`signing.sent.${status}.detail`, { chain: chain.name })}
      </StatusView>
      {isEarlier && <Notice>{t("signing.sent.earlier")}</Notice>}
      <DetailCard>
        {request.value > 0n && (
          <DetailRow label={t("signing.send.rows.amount")}>
            <CoinAmount {...props} wei={request.value} />
          </DetailRow>
        )}
        <DestinationRows {...props} />
      </DetailCard>
      <p className="text-center">
        <Link href={`${explorer}/tx/${hash}`}>
          {t("signing.sent.actions.explorer", { explorer: new URL(explorer).host })}
        </Link>
      </p>
    </Screen>
  );
}
