import { useTranslation } from "react-i18next";
import Notice from "~/app/components/Notice";
import { nameCoins } from "../shared/assetNames";
import type { ReviewProps } from "./props";

/** Why the transaction cannot be sent as it stands. */
export default function Obstacle({ chain, preview, problem }: ReviewProps) {
  const { t } = useTranslation();
  if (preview?.shortfall) {
    return (
      <Notice tone="danger">
        <p>{t("signing.send.errors.insufficient_funds")}</p>
        <p>{t("signing.send.shortfall", { amount: nameCoins(preview.shortfall, chain) })}</p>
      </Notice>
    );
  }
  if (!problem) return null;

  const { code, message } = problem.error;
  const key = code === "missing_base_fee" ? code : problem.kind;
  return (
    <Notice tone="danger">
      <p>{t(`signing.send.errors.${key}`, { chain: chain.name })}</p>
      {code === "transaction_refused" && (
        <p className="mt-1 line-clamp-2 text-xs">{t("signing.send.reason", { reason: message })}</p>
      )}
    </Notice>
  );
}
