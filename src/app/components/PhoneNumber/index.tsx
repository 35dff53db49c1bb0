import { useMemo } from "react";
import { useResolved } from "~/app/hooks/useResolved";
import Identifier from "../Identifier";

const groupDigits = (number: string) =>
  import("~/common/phone").then(
    ({ parsePhone }) => parsePhone(number, "")?.formatInternational(),
    () => undefined
  );

/** An E.164 number. Its digits are grouped once the numbering rules have loaded. */
export default function PhoneNumber({ number, className }: { number: string; className?: string }) {
  const grouped = useResolved(useMemo(() => groupDigits(number), [number]));
  return <Identifier text={grouped ?? number} className={className} />;
}
