import { PopiconsArrowLeftLine } from "@popicons/react";
import { useEffect, useRef, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router";
import Heading from "../../Heading";

interface Props {
  title: string;
  /** How the title is drawn, where plain text will not do. */
  heading?: ReactNode;
  detail?: ReactNode;
  back?: { to: string; label: string };
  actions?: ReactNode;
  children: ReactNode;
}

export default function Page({ title, heading = title, detail, back, actions, children }: Props) {
  const { t } = useTranslation("console");
  const headingRef = useRef<HTMLHeadingElement>(null);

  useEffect(() => {
    document.title = t("shell.page_title", { title });
    // The link that led here is gone, and has taken the focus with it.
    if (document.activeElement === document.body)
      headingRef.current?.focus({ preventScroll: true });
  }, [t, title]);

  return (
    <div className="flex flex-col gap-6">
      <div className="flex flex-wrap items-end justify-between gap-x-6 gap-y-3">
        <div className="flex min-w-0 flex-col items-start gap-1">
          {back && (
            <Link
              to={back.to}
              className="mb-1 flex min-h-6 items-center gap-1.5 rounded text-ink-muted hover:text-ink"
            >
              <PopiconsArrowLeftLine aria-hidden className="size-4" /> {back.label}
            </Link>
          )}
          <Heading ref={headingRef} className="max-w-full text-xl font-semibold sm:text-2xl">
            {heading}
          </Heading>
          {detail && <div className="text-ink-muted">{detail}</div>}
        </div>
        {actions && <div className="flex flex-wrap gap-2">{actions}</div>}
      </div>
      {children}
    </div>
  );
}
