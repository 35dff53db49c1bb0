import { useTranslation } from "react-i18next";
import Address from "~/app/components/Address";
import DetailCard from "~/app/components/DetailCard";
import DetailRow from "~/app/components/DetailRow";

export default function WalletAddress({ address }: { address: string }) {
  const { t } = useTranslation();
  return (
    <DetailCard>
      <DetailRow label={t("embedded_wallet.address")}>
        <Address address={address} copyable />
      </DetailRow>
    </DetailCard>
  );
}
