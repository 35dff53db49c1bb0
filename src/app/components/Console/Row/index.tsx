import { PopiconsChevronRightLine } from "@popicons/react";
import type { ReactNode } from "react";
import { Link } from "react-router";

interface Props {
  icon?: ReactNode;
  title: ReactNode;
  badge?: ReactNode;
  detail?: ReactNode;
  /** Makes the whole row a link. */
  to?: string;
  /** A control or a value. It drops under the title where there is no room beside it. */
  children?: ReactNode;
}

export default function Row({ icon, title, badge, detail, to, children }: Props) {
  const content = (
    <>
      {icon && <span className="flex min-w-6 shrink-0 justify-center text-ink-muted">{icon}</span>}
      <div className="flex min-w-0 grow flex-wrap items-center gap-x-4 gap-y-2">
        <div className={detail ? "min-w-0 grow basis-48" : "min-w-0 grow basis-24"}>
          <div className="flex flex-wrap gap-x-2">
            <span className="min-w-0 font-medium">{title}</span>
            {badge && <> {badge}</>}
          </div>
          {detail && <div className="mt-0.5 text-ink-muted">{detail}</div>}
        </div>
        <div className="flex max-w-full flex-wrap items-center gap-x-3 gap-y-1 empty:hidden">
          {children}
        </div>
      </div>
    </>
  );

  return to ? (
    <Link
      to={to}
      className="flex items-center gap-3 !-outline-offset-2 transition-colors hover:bg-surface-hover/60"
    >
      {content}
      <PopiconsChevronRightLine aria-hidden className="size-4 shrink-0 text-ink-muted" />
    </Link>
  ) : (
    <div className="flex items-center gap-3">{content}</div>
  );
}
