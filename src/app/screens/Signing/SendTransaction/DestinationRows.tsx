import { useTranslation } from "react-i18next";
import Address from "~/app/components/Address";
import DetailRow from "~/app/components/DetailRow";
import type { TransactionFacts } from "~/engine/screens/signing";

export default function DestinationRows({ chain, request, intent }: TransactionFacts) {
  const { t } = useTranslation();
  const recipient = intent.recipient ?? request.to;

  return (
    <>
      <DetailRow label={t("signing.send.rows.to")}>
        {recipient ? <Address address={recipient} full /> : t("signing.send.rows.new_contract")}
      </DetailRow>
      <DetailRow label={t("signing.send.rows.network")}>{chain.name}</DetailRow>
    </>
  );
}
