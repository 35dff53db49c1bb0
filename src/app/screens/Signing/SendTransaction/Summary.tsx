import { useTranslation } from "react-i18next";
import DetailCard from "~/app/components/DetailCard";
import DetailRow from "~/app/components/DetailRow";
import Skeleton from "~/app/components/Skeleton";
import CoinAmount from "./CoinAmount";
import DestinationRows from "./DestinationRows";
import type { ReviewProps } from "./props";

/** Where it goes and what it costs. This part never folds. */
export default function Summary(props: ReviewProps) {
  const { t } = useTranslation();
  const { request, preview, problem } = props;
  const isPreparing = !preview && problem?.kind !== "preparing";
  const { fee, balance, shortfall } = preview ?? {};
  // A total that the balance covers would not explain why the funds are too low.
  const lacksHeadroom = fee && shortfall && shortfall <= fee.most - fee.likely;
  const shownFee = lacksHeadroom ? fee.most : fee?.likely;
  const amounts = [
    [lacksHeadroom ? "max_fees" : "fees", shownFee],
    ["total", shownFee === undefined ? undefined : request.value + shownFee],
    ["balance", balance],
  ] as const;

  const missing = isPreparing ? <Skeleton width={96} /> : t("signing.send.rows.unknown");

  return (
    <>
      <p role="status" className="sr-only">
        {isPreparing && t("signing.send.preparing")}
      </p>
      <DetailCard aria-busy={isPreparing}>
        <DestinationRows {...props} />
        {amounts.map(([row, wei]) => (
          <DetailRow key={row} label={t(`signing.send.rows.${row}`)}>
            {wei === undefined ? missing : <CoinAmount {...props} wei={wei} />}
          </DetailRow>
        ))}
      </DetailCard>
    </>
  );
}
