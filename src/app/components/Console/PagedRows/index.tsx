import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import ActionButton from "../ActionButton";
import Rows, { type RowsProps } from "../Rows";

interface Props<Item> extends RowsProps<Item> {
  query: UseInfiniteQueryResult<{ items: Item[] }>;
}

/** The rows of a Section, a page at a time. */
export default function PagedRows<Item>({ query, ...rows }: Props<Item>) {
  const { t } = useTranslation("console");
  return (
    <>
      <Rows query={query} {...rows} />
      {query.hasNextPage && (
        <div className="text-center">
          <ActionButton
            label={t("shell.actions.more")}
            onAct={() => query.fetchNextPage({ throwOnError: true })}
          />
        </div>
      )}
    </>
  );
}
