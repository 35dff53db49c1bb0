import { PopiconsKeyLine, PopiconsNoteLine } from "@popicons/react";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import ConfirmButton from "~/app/components/ConfirmButton";
import Toaster from "~/app/components/Toaster";
import type { ExportedWallet } from "~/vault/openExport";
import Revealed from "./Revealed";

/** Neither secret is in the document until it is asked for. */
export default function Secrets({ privateKey, phrase }: ExportedWallet) {
  const { t } = useTranslation("translation", { keyPrefix: "embedded_wallet.export" });
  const [{ shown, hidden }, setState] = useState<
    Partial<Record<"shown" | "hidden", "key" | "phrase">>
  >({});
  const hide = () => setState({ hidden: shown });

  return (
    <div className="flex flex-col gap-2 p-1">
      {!shown && (
        <>
          <ConfirmButton
            icon={PopiconsKeyLine}
            autoFocus={hidden === "key"}
            onClick={() => setState({ shown: "key" })}
          >
            {t("actions.show_key")}
          </ConfirmButton>
          <ConfirmButton
            variant="plain"
            icon={PopiconsNoteLine}
            autoFocus={hidden === "phrase"}
            onClick={() => setState({ shown: "phrase" })}
          >
            {t("actions.show_phrase")}
          </ConfirmButton>
        </>
      )}
      {shown === "key" && (
        <Revealed label={t("private_key")} text={privateKey} onHide={hide}>
          <p className="select-all text-balance break-all font-mono">{privateKey}</p>
        </Revealed>
      )}
      {shown === "phrase" && (
        <Revealed label={t("phrase")} text={phrase} onHide={hide}>
          <ol className="grid list-decimal grid-cols-3 gap-y-1.5 font-medium marker:text-xs marker:font-normal marker:text-ink-muted">
            {phrase.split(" ").map((word, index) => (
              <li key={index} className="ms-5 whitespace-nowrap">
                {word}
              </li>
            ))}
          </ol>
        </Revealed>
      )}
      <Toaster className="fixed top-1" />
    </div>
  );
}
