import { ACCOUNT_METHODS, type DailyCount } from "~/common/management/statistics";

// One for each method, in their order. Each stands out on both a white and a dark card.
// prettier-ignore
const COLOURS = [
  "#f0a92e", "#14b8a6", "#3b82f6", "#7dd3fc", "#818cf8", "#78716c", "#22c55e",
  "#f43f5e", "#0e7490", "#a3a3a3", "#ea580c", "#a855f7", "#f472b6",
];

const DAY = new Intl.DateTimeFormat("en", { month: "short", day: "numeric", timeZone: "UTC" });

export const sumOf = (counts: DailyCount[], event: DailyCount["event"]) =>
  counts.reduce((sum, row) => sum + (row.event === event ? row.count : 0), 0);

/** The methods that were used, the busiest first. */
export const seriesOf = (counts: DailyCount[]) =>
  ACCOUNT_METHODS.map((method, index) => ({
    method,
    colour: COLOURS[index],
    counts: counts.filter((row) => row.method === method),
  }))
    .filter(({ counts }) => counts.length > 0)
    .sort((a, b) => sumOf(b.counts, "login") - sumOf(a.counts, "login"));

/** Each day's count of an event, and each method's part in it. */
export function barsOf(counts: DailyCount[], event: DailyCount["event"], days: string[]) {
  const series = seriesOf(counts);
  return days.map((day) => {
    const isThatDay = (row: DailyCount) => row.day === day;
    const countIn = (rows: DailyCount[]) => sumOf(rows.filter(isThatDay), event);
    const parts = series.map(({ counts, ...look }) => ({ ...look, count: countIn(counts) }));
    return { day, label: DAY.format(new Date(day)), total: countIn(counts), parts };
  });
}

export type Bar = ReturnType<typeof barsOf>[number];

/** A round number at or above the peak, whose half is whole. */
export function axisTop(peak: number) {
  const step = 2 * 10 ** Math.max(0, Math.floor(Math.log10(peak / 4)));
  return Math.max(1, Math.ceil(peak / step)) * step;
}
