import { PopiconsLinkExternalLine } from "@popicons/react";

/** Follows the text of a link that opens a new tab. */
export default function NewTabIcon() {
  return <PopiconsLinkExternalLine aria-hidden className="size-4 shrink-0 rtl:-scale-x-100" />;
}
