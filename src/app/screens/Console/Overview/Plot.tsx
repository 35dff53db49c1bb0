import { axisTop, type Bar } from "./series";

interface Props {
  bars: Bar[];
  /** Told the day under the pointer, and nothing once it has left. */
  onPoint(day?: string): void;
}

export default function Plot({ bars, onPoint }: Props) {
  const top = axisTop(Math.max(...bars.map(({ total }) => total)));

  return (
    <div
      aria-hidden
      className="mt-6 grid grid-cols-[auto_minmax(0,1fr)] gap-2 text-xs text-ink-muted"
    >
      <div className="-my-2 flex flex-col justify-between text-end">
        {[top, top / 2, 0].map((mark) => (
          <span key={mark}>{mark.toLocaleString("en", { notation: "compact" })}</span>
        ))}
      </div>
      <div className="relative flex h-40 border-y" onPointerLeave={() => onPoint()}>
        <div className="absolute inset-x-0 top-1/2 border-t" />
        {bars.map(({ day, total, parts }) => (
          <div
            key={day}
            className="relative flex flex-1 items-end justify-center hover:bg-ink/5"
            onPointerEnter={() => onPoint(day)}
          >
            <div
              className="flex w-[70%] flex-col-reverse overflow-clip rounded-t-sm"
              style={{ height: `${(100 * total) / top}%` }}
            >
              {parts.map(({ method, colour, count }) => (
                <div
                  key={method}
                  className="forced-color-adjust-none"
                  style={{ flexGrow: count, background: colour }}
                />
              ))}
            </div>
          </div>
        ))}
      </div>
      <div className="col-start-2 flex justify-between">
        <span>{bars[0]?.label}</span>
        <span>{bars.at(-1)?.label}</span>
      </div>
    </div>
  );
}
