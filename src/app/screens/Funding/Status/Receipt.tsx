import { useTranslation } from "react-i18next";
import DetailCard from "~/app/components/DetailCard";
import DetailRow from "~/app/components/DetailRow";
import type { Purchase } from "~/common/funding";

const COINS = { maximumFractionDigits: 6 };
const MONEY = { minimumFractionDigits: 2, maximumFractionDigits: 2 };

/** A code such as `eth_base` starts with its coin's symbol. */
const amount = (value: number, format: Intl.NumberFormatOptions, code = "") =>
  `${value.toLocaleString("en-US", format)} ${code.replace(/_.*/, "").toUpperCase()}`;

export default function Receipt(purchase: Purchase) {
  const { t } = useTranslation();
  const { baseCurrencyAmount: price, quoteCurrencyAmount: coins, baseCurrencyCode } = purchase;
  const { feeAmount = 0, extraFeeAmount = 0, networkFeeAmount = 0 } = purchase;
  if (price === undefined) return null;

  const fees = feeAmount + extraFeeAmount + networkFeeAmount;
  const rows = [
    ["bought", coins !== undefined && amount(coins, COINS, purchase.currencyCode)],
    ["price", amount(price, MONEY, baseCurrencyCode)],
    ["fees", amount(fees, MONEY, baseCurrencyCode)],
    ["total", amount(price + fees, MONEY, baseCurrencyCode)],
  ] as const;

  return (
    <DetailCard>
      {rows.map(
        ([name, value]) =>
          value && (
            <DetailRow key={name} label={t(`funding.status.receipt.${name}`)}>
              <span dir="ltr" className="tabular-nums">
                {value}
              </span>
            </DetailRow>
          )
      )}
    </DetailCard>
  );
}
