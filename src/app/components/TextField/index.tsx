import clsx from "clsx";
import { useId, type ComponentProps, type ReactNode } from "react";

export interface TextFieldProps extends ComponentProps<"input"> {
  label: string;
  /** Keeps the label for screen readers only. */
  hideLabel?: boolean;
  hint?: ReactNode;
  /** Replaces the hint, and is announced. */
  error?: ReactNode;
  /** An icon or control inside the box, before the text. */
  leading?: ReactNode;
  trailing?: ReactNode;
}

export default function TextField(props: TextFieldProps) {
  const ownId = useId();
  const {
    label,
    hideLabel,
    hint,
    error,
    leading,
    trailing,
    className,
    id = ownId,
    ...rest
  } = props;
  const noteId = `${id}-note`;
  // A calling code stands to the left of its number in every language.
  const isPhone = rest.type === "tel";

  return (
    <div className={clsx("flex min-w-0 flex-col gap-1.5", className)}>
      <label htmlFor={id} className={hideLabel ? "sr-only" : "font-medium"}>
        {label}
      </label>
      <div
        dir={isPhone ? "ltr" : undefined}
        data-invalid={error ? "" : undefined}
        className="field relative flex min-h-12 items-center gap-3 pe-2 ps-3"
      >
        {leading && (
          <div className="flex min-w-6 shrink-0 justify-center text-ink-muted">{leading}</div>
        )}
        <input
          id={id}
          aria-invalid={!!error || undefined}
          aria-describedby={error || hint ? noteId : undefined}
          data-autofocus={rest.autoFocus || undefined}
          {...rest}
          // In Safari, even a hidden frame would take the focus from the host's page.
          autoFocus={rest.autoFocus && document.hasFocus()}
          className={clsx(
            "w-full min-w-0 self-stretch text-ellipsis bg-transparent text-base outline-none placeholder:text-ink-muted disabled:text-ink-muted [@media(pointer:fine)]:text-sm",
            !isPhone && "rtl:text-right"
          )}
        />
        {trailing && <div className="-ms-1.5 flex shrink-0 items-center">{trailing}</div>}
      </div>
      {error && (
        <div id={noteId} role="alert" className="text-xs text-danger">
          {error}
        </div>
      )}
      {!error && hint && (
        <div id={noteId} className="text-xs text-ink-muted">
          {hint}
        </div>
      )}
    </div>
  );
}
