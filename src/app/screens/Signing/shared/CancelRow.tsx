import type { PropsWithChildren } from "react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import ButtonRow from "~/app/components/ButtonRow";
import { useClose } from "~/app/hooks/useClose";

interface Props {
  /** Closing may no longer stop it, so the button must not promise that. */
  pastCancelling?: boolean;
}

/** Our own Cancel button, beside the one that goes on. */
export default function CancelRow({ pastCancelling, children }: PropsWithChildren<Props>) {
  const { t } = useTranslation();
  const close = useClose();

  return (
    <ButtonRow>
      <Button onClick={() => close?.()}>
        {t(pastCancelling ? "general.actions.close" : "general.actions.cancel")}
      </Button>
      {children}
    </ButtonRow>
  );
}
