import { useState } from "react";
import Button from "../../Button";
import Prompt, { type PromptProps } from "../Prompt";

export interface PromptButtonProps extends Omit<PromptProps, "confirmLabel"> {
  label: string;
  /** The label again, unless given. */
  confirmLabel?: string;
  /** For a page's main action. */
  primary?: boolean;
}

export default function PromptButton({ label, primary, onClose, ...prompt }: PromptButtonProps) {
  const [open, setOpen] = useState(false);

  function close() {
    setOpen(false);
    onClose?.();
  }

  return (
    <>
      <Button
        size={primary ? "md" : "sm"}
        variant={primary ? "primary" : prompt.destructive ? "destructive" : "plain"}
        className={primary ? "px-5" : undefined}
        onClick={() => setOpen(true)}
      >
        {label}
      </Button>
      {open && <Prompt confirmLabel={label} {...prompt} onClose={close} />}
    </>
  );
}
