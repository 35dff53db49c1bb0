import { OTPInput } from "input-otp";
import { use, useEffect, useId, useState, type SyntheticEvent } from "react";
import { useTranslation } from "react-i18next";
import { CODE_LENGTH } from "~/common/constants";
import Spinner from "../Spinner";
import Box from "./Box";
import { cleanCode } from "./cleanCode";
import { NonceContext } from "./context";

const CLEAR_AFTER_ERROR_MS = 1400;

interface Props {
  /** Called once each time six digits are in. */
  onComplete(code: string): void;
  /** While the code is being checked. */
  busy?: boolean;
  /** Why the code was refused. The boxes empty themselves shortly after. */
  error?: string;
  success?: boolean;
  disabled?: boolean;
  label?: string;
}

export default function CodeInput({ onComplete, busy, error, success, disabled, label }: Props) {
  const { t } = useTranslation();
  const messageId = useId();
  const [code, setCode] = useState("");
  const [mistake, setMistake] = useState<"typed_letter" | "pasted_letters" | "too_long">();
  const locked = busy || success;
  const spent = !locked && code.length === CODE_LENGTH;
  const message = !locked && (mistake ? t(`general.code.errors.${mistake}`) : error);

  useEffect(() => {
    if (!spent) return;
    const timer = setTimeout(() => setCode(""), CLEAR_AFTER_ERROR_MS);
    return () => clearTimeout(timer);
  }, [spent, code]);

  function change(next: string) {
    if (/\D/.test(next)) return setMistake("typed_letter");
    if (next.length > CODE_LENGTH) return setMistake("too_long");
    setMistake(undefined);
    setCode(next);
    if (next.length === CODE_LENGTH) onComplete(next);
  }

  // Left to the input, the text would be cut to six characters before its spaces were dropped.
  function insert(event: SyntheticEvent, text: string) {
    event.preventDefault();
    event.stopPropagation();
    const digits = cleanCode(text);
    if (locked || !digits) return;
    if (/\D/.test(digits)) return setMistake("pasted_letters");
    const startsOver = digits.length >= CODE_LENGTH || code.length === CODE_LENGTH;
    change(startsOver ? digits : code + digits);
  }

  return (
    <div className="flex flex-col gap-2">
      <div dir="ltr">
        <OTPInput
          autoFocus={document.hasFocus()}
          data-autofocus
          aria-label={label ?? t("general.code.label")}
          aria-invalid={!!message}
          aria-describedby={messageId}
          maxLength={CODE_LENGTH}
          value={code}
          readOnly={locked}
          disabled={disabled}
          nonce={use(NonceContext)}
          noScriptCSSFallback={null}
          pushPasswordManagerStrategy="none"
          containerClassName="flex gap-2 has-[:disabled]:opacity-50"
          onChange={(text) => change(cleanCode(text))}
          onPasteCapture={(event) => insert(event, event.clipboardData.getData("text/plain"))}
          onBeforeInput={(event) => {
            // Typing on after a refusal begins a new code, so that each key does not cost a guess.
            const atEnd = (event.currentTarget.selectionStart ?? 0) >= CODE_LENGTH - 1;
            if (event.data.length > 1 || (error && spent && atEnd)) insert(event, event.data);
          }}
          render={({ slots }) =>
            slots.map((slot, index) => (
              <Box
                key={index}
                {...slot}
                isActive={slot.isActive && !locked}
                invalid={!!message}
                success={success}
              />
            ))
          }
        />
      </div>
      <div id={messageId} aria-live="polite" className="min-h-5 text-center">
        {message && (
          <p role="alert" className="text-danger">
            {message}
          </p>
        )}
        {success && <p className="font-medium text-success">{t("general.result.success")}</p>}
        {busy && !success && (
          <p className="flex items-center justify-center gap-2 text-ink-muted">
            <Spinner className="size-3.5" /> {t("general.code.checking")}
          </p>
        )}
      </div>
    </div>
  );
}
