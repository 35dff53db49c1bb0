import clsx from "clsx";
import CopyButton from "../../CopyButton";

/** A secret or URL wraps. Code of several lines keeps its shape, and scrolls sideways. */
export default function CodeBlock({ code, copyLabel }: { code: string; copyLabel: string }) {
  const scrolls = code.includes("\n");
  return (
    <div className="flex min-w-0 items-start gap-2 rounded-xl border bg-canvas py-1.5 pe-1.5 ps-3">
      <pre
        tabIndex={scrolls ? 0 : undefined}
        className={clsx(
          "min-w-0 grow py-1.5 text-xs !leading-5 sm:text-[0.8125rem]",
          scrolls ? "overflow-x-auto [scrollbar-width:thin]" : "whitespace-normal break-all"
        )}
      >
        <code translate="no">{code}</code>
      </pre>
      <CopyButton text={code} label={copyLabel} />
    </div>
  );
}
