import { useTranslation } from "react-i18next";
import Address from "../Address";
import Card from "../Card";

/** A wallet's whole address, large enough to compare with another copy. */
export default function AddressCard({ address }: { address: string }) {
  const { t } = useTranslation();
  return (
    <Card className="flex flex-col items-center gap-1 p-3 text-center">
      <p className="text-xs text-ink-muted">{t("accounts.wallet_address")}</p>
      <p className="text-base font-medium">
        <Address address={address} full />
      </p>
    </Card>
  );
}
