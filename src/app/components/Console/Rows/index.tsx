import type { ReactNode } from "react";
import Empty, { type EmptyProps } from "../Empty";
import Loaded, { type Query } from "../Loaded";

export interface RowsProps<Item> {
  query: Query<{ items: Item[] }>;
  empty: EmptyProps;
  children(item: Item): ReactNode;
}

/** A row of a Section for each item that a query finds. */
export default function Rows<Item>({ query, empty, children }: RowsProps<Item>) {
  return (
    <Loaded query={query}>
      {({ items }) => (items.length > 0 ? items.map(children) : <Empty {...empty} />)}
    </Loaded>
  );
}
