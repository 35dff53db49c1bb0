import type { ReactNode } from "react";
import Card from "../Card";

interface Point {
  /** Without one, the point gets its number. */
  icon?: ReactNode;
  title?: string;
  text: ReactNode;
}

/** A few things to know or to do, in a card. */
export default function PointList({ points }: { points: Point[] }) {
  const List = points.some(({ icon }) => icon) ? "ul" : "ol";
  return (
    <Card>
      <List className="flex flex-col gap-3">
        {points.map(({ icon, title, text }, index) => (
          <li key={index} className="flex gap-3">
            <span
              aria-hidden
              className="grid size-8 shrink-0 place-items-center rounded-full bg-accent-soft font-semibold text-accent-ink *:size-4"
            >
              {icon ?? index + 1}
            </span>
            <div className="min-w-0 self-center text-pretty">
              {title && <p className="font-semibold">{title}</p>}
              <p className={title && "text-ink-muted"}>{text}</p>
            </div>
          </li>
        ))}
      </List>
    </Card>
  );
}
