import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import Link from "../../Link";
import Notice from "../../Notice";
import Skeleton from "../../Skeleton";

export interface Query<Data> {
  data?: Data;
  error: Error | null;
  refetch(): unknown;
}

interface Props<Data> {
  query: Query<Data>;
  /** How many rows stand in while it loads. */
  rows?: number;
  children(data: Data): ReactNode;
}

/** A query's loading and error states. What was read earlier stays up under an error. */
export default function Loaded<Data>({ query, rows = 3, children }: Props<Data>) {
  const { t } = useTranslation();
  const { data, error, refetch } = query;

  return (
    <>
      {error && (
        <div className="[main>&]:mb-6">
          <Notice tone="danger" title={error.message}>
            <Link className="!text-current" onClick={() => refetch()}>
              {t("general.actions.try_again")}
            </Link>
          </Notice>
        </div>
      )}
      {data !== undefined && children(data)}
      {data === undefined && !error && (
        <div role="status" aria-label={t("general.loading")}>
          <Skeleton height={48} count={rows} />
        </div>
      )}
    </>
  );
}
