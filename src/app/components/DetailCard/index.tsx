import type { AriaAttributes, PropsWithChildren } from "react";
import Card from "../Card";
import DetailList from "../DetailList";

/** A card of DetailRows. */
export default function DetailCard({ children, ...aria }: PropsWithChildren<AriaAttributes>) {
  return (
    <Card {...aria}>
      <DetailList>{children}</DetailList>
    </Card>
  );
}
