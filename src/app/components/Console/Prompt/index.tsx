import { Description, Dialog, DialogBackdrop, DialogPanel, DialogTitle } from "@headlessui/react";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useAction } from "~/app/hooks/useAction";
import Button from "../../Button";
import ButtonRow from "../../ButtonRow";
import Form from "../../Form";
import Notice from "../../Notice";

export interface PromptProps {
  title: string;
  detail?: string;
  confirmLabel: string;
  destructive?: boolean;
  disabled?: boolean;
  /** If it rejects, the dialog stays open to say why. */
  onConfirm(): unknown;
  /** Without it, the only way out is to confirm. */
  onClose?(): void;
  children?: ReactNode;
}

/** A dialog that asks before it acts. It is open for as long as it is rendered. */
export default function Prompt(props: PromptProps) {
  const { title, detail, confirmLabel, destructive, disabled, onConfirm, onClose, children } =
    props;
  const { t } = useTranslation();
  const confirm = useAction(async () => {
    await onConfirm();
    onClose?.();
  });
  const dismiss = () => confirm.pending || onClose?.();

  return (
    <Dialog open onClose={dismiss} className="fixed inset-0 z-20 flex overflow-y-auto">
      <DialogBackdrop className="fixed inset-0 animate-fade-in bg-black/50" />
      <DialogPanel
        as={Form}
        onSubmit={confirm.run}
        className="relative mx-auto mt-auto flex w-full max-w-lg flex-col gap-4 rounded-t-2xl bg-surface p-5 shadow-2xl motion-safe:animate-rise sm:mb-auto sm:rounded-2xl sm:p-6 dark:ring-1 dark:ring-line"
      >
        <div className="flex flex-col gap-1.5">
          <DialogTitle className="text-lg font-semibold">{title}</DialogTitle>
          {detail && <Description className="text-ink-muted">{detail}</Description>}
        </div>
        {children}
        {confirm.error && <Notice tone="danger">{confirm.error.message}</Notice>}
        <ButtonRow>
          {onClose && <Button onClick={dismiss}>{t("general.actions.cancel")}</Button>}
          <Button
            type="submit"
            variant={destructive ? "destructive" : "primary"}
            disabled={disabled}
            loading={confirm.pending}
          >
            {confirmLabel}
          </Button>
        </ButtonRow>
      </DialogPanel>
    </Dialog>
  );
}
