import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { useAction } from "~/app/hooks/useAction";
import { describeFailure } from "~/app/language/describeFailure";
import Link from "../Link";
import Notice from "../Notice";

const SENT_NOTE_MS = 5000;

interface Props {
  onResend(): Promise<unknown>;
  disabled?: boolean;
}

/** Goes under the code boxes. After each send it rests, so that impatience does not use up the cap. */
export default function ResendCode({ onResend, disabled }: Props) {
  const { t } = useTranslation();
  const [justSent, setJustSent] = useState(false);
  const resend = useAction(() => onResend().then(() => setJustSent(true)));

  useEffect(() => {
    if (!justSent) return;
    const timer = setTimeout(() => setJustSent(false), SENT_NOTE_MS);
    return () => clearTimeout(timer);
  }, [justSent]);

  return (
    <>
      <p aria-live="polite" className="-mt-2 text-center text-ink-muted">
        {t(justSent ? "login.code.resent" : "login.code.missing")}{" "}
        <Link
          disabled={disabled}
          aria-disabled={justSent || resend.pending}
          className="aria-disabled:text-ink-muted aria-disabled:no-underline"
          onClick={() => justSent || resend.run()}
        >
          {t("login.code.actions.resend")}
        </Link>
      </p>
      {resend.error && <Notice tone="danger">{describeFailure(resend.error, t).detail}</Notice>}
    </>
  );
}
