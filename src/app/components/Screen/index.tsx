import { use, type ReactNode } from "react";
import { useClose } from "~/app/hooks/useClose";
import Form from "../Form";
import Header from "../Header";
import { HeadingContext } from "../Heading/context";
import ScrollArea from "../ScrollArea";

interface Props {
  /** Leave it out when the body opens with a StatusView, whose title then names the screen. */
  title?: ReactNode;
  onBack?: () => void;
  /** Stays in view under the body. Its children stack at full width. */
  footer?: ReactNode;
  /** Makes the screen a form, which Enter or a `type="submit"` button sends. */
  onSubmit?: () => void;
  /** The modal is at most 620 px high, or 480 px when compact. */
  size?: "full" | "compact";
  children?: ReactNode;
}

export default function Screen({ title, onBack, footer, onSubmit, size, children }: Props) {
  const outerHeading = use(HeadingContext);
  const Root = onSubmit ? Form : "div";

  return (
    <Root data-size={size} className="flex min-h-0 flex-col" onSubmit={onSubmit}>
      <Header title={title} onBack={onBack} onClose={useClose()} />
      <HeadingContext value={title ? "h2" : outerHeading}>
        <ScrollArea className="scroll-hint">
          <div className="flex flex-col gap-4 p-4 pb-3">{children}</div>
        </ScrollArea>
      </HeadingContext>
      {footer && <div className="flex shrink-0 flex-col gap-2 px-4 py-2">{footer}</div>}
    </Root>
  );
}
