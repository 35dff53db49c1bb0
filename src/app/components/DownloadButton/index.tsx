import { PopiconsDownloadLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Button from "../Button";

const REVOKE_MS = 5000;

/** Saves text as a file, with no request. */
export default function DownloadButton({ fileName, text }: { fileName: string; text: string }) {
  const { t } = useTranslation();

  function download() {
    const href = URL.createObjectURL(new Blob([text], { type: "text/plain;charset=utf-8" }));
    // Firefox and Safari check a download against the parent's frame-src, so the parent must be us.
    const frame = Object.assign(document.createElement("iframe"), { hidden: true });
    const inner = document.body.appendChild(frame).contentDocument as Document;
    Object.assign(inner.createElement("a"), { href, download: fileName }).click();
    setTimeout(() => {
      URL.revokeObjectURL(href);
      frame.remove();
    }, REVOKE_MS);
  }

  return (
    <Button icon={PopiconsDownloadLine} onClick={download}>
      {t("embedded_wallet.password.saving.actions.download")}
    </Button>
  );
}
