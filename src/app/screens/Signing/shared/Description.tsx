import Lead from "~/app/components/Lead";
import ScrollArea from "~/app/components/ScrollArea";
import { revealHidden } from "~/common/signing/hiddenCharacters";

/** Scrolls on its own, so that a long one cannot push the facts out of sight. */
export default function Description({ text }: { text: string }) {
  return (
    <ScrollArea className="-my-1 max-h-[3.75rem] shrink-0">
      <Lead dir="auto">{revealHidden(text)}</Lead>
    </ScrollArea>
  );
}
