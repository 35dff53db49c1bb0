import { useState } from "react";
import { useTranslation } from "react-i18next";
import CodeBlock from "../CodeBlock";
import Prompt from "../Prompt";
import PromptButton, { type PromptButtonProps } from "../PromptButton";

interface Props extends PromptButtonProps {
  secretTitle: string;
  onConfirm(): Promise<{ secret: string }>;
}

/** Asks, then shows the secret that was made. It shows once, so no stray click or key closes it. */
export default function SecretButton({ secretTitle, onConfirm, ...prompt }: Props) {
  const { t } = useTranslation("console");
  const [secret, setSecret] = useState<string>();

  return (
    <>
      <PromptButton {...prompt} onConfirm={async () => setSecret((await onConfirm()).secret)} />
      {secret && (
        <Prompt
          title={secretTitle}
          detail={t("secret.once")}
          confirmLabel={t("secret.actions.saved")}
          onConfirm={() => setSecret(undefined)}
        >
          <CodeBlock code={secret} copyLabel={t("secret.actions.copy")} />
        </Prompt>
      )}
    </>
  );
}
