import clsx from "clsx";
import { useResolved } from "~/app/hooks/useResolved";
import { formatFiatAmount } from "~/common/amounts";
import type { TransactionFacts } from "~/engine/screens/signing";
import { nameCoins } from "../shared/assetNames";

interface Props extends Pick<TransactionFacts, "chain" | "usdPrice"> {
  wei: bigint;
  large?: boolean;
}

/** An amount of the chain's coin. Dollars, where there is a price, line up at a row's end. */
export default function CoinAmount({ wei, chain, usdPrice, large }: Props) {
  const price = useResolved(usdPrice);
  const coins = nameCoins(wei, chain);
  const fiat = price ? formatFiatAmount(wei, chain.nativeCurrency.decimals, price) : undefined;

  return (
    <div
      translate="no"
      className={clsx(
        "flex [overflow-wrap:anywhere]",
        large
          ? "min-h-14 flex-col justify-center text-center"
          : "flex-row-reverse flex-wrap items-baseline gap-x-2"
      )}
    >
      <span dir="ltr" className={large ? "text-3xl font-semibold" : "tabular-nums"}>
        {fiat ?? coins}
      </span>
      {fiat && (
        <span
          dir="ltr"
          className={clsx("text-ink-muted", large ? "font-medium" : "text-xs font-normal")}
        >
          {coins}
        </span>
      )}
    </div>
  );
}
