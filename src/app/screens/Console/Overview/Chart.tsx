import { useState } from "react";
import { useTranslation } from "react-i18next";
import Card from "~/app/components/Card";
import type { DailyCount } from "~/common/management/statistics";
import Plot from "./Plot";
import { barsOf, sumOf } from "./series";

interface Props {
  event: DailyCount["event"];
  days: string[];
  counts: DailyCount[];
}

/** A bar for each day, stacked by method. */
export default function Chart({ event, days, counts }: Props) {
  const { t } = useTranslation("console");
  const [pointedDay, setPointedDay] = useState<string>();

  const bars = barsOf(counts, event, days);
  const pointed = bars.find(({ day }) => day === pointedDay);

  return (
    <Card role="group" aria-label={t(`overview.${event}`)} className="p-4 sm:p-5">
      <h2 className="font-medium text-ink-muted">{t(`overview.${event}`)}</h2>
      <p className="mt-1 flex items-baseline gap-2">
        <span className="text-3xl font-semibold">
          {(pointed?.total ?? sumOf(counts, event)).toLocaleString("en")}
        </span>
        <span className="text-ink-muted">
          {pointed?.label ?? t("overview.span", { count: days.length })}
        </span>
      </p>
      <Plot bars={bars} onPoint={setPointedDay} />
      <ul className="sr-only">
        {bars.map(
          ({ day, label, total }) => total > 0 && <li key={day}>{`${label}: ${total}`}</li>
        )}
      </ul>
    </Card>
  );
}
