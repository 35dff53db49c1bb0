import { PopiconsBadgeCheckLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import { useConfig } from "~/app/hooks/useConfig";
import { hostOrigin } from "~/engine/frame";
import Card from "../Card";
import Logo from "../Logo";

/** Names who is asking. The name is the app record's and the origin is the browser's word. */
export default function RequesterCard() {
  const { t } = useTranslation();
  const { name, appearance } = useConfig();

  return (
    <Card className="flex items-center gap-3 p-3">
      <Logo src={appearance.logo} name={name} className="size-10" />
      <div className="min-w-0">
        <p className="font-semibold">
          <bdi>{name}</bdi>
        </p>
        <p className="flex items-center gap-1 text-xs text-ink-muted">
          <PopiconsBadgeCheckLine
            role="img"
            aria-label={t("general.requester.verified")}
            className="size-4 shrink-0 text-success"
          />
          <span dir="ltr" translate="no" className="break-all">
            {hostOrigin}
          </span>
        </p>
      </div>
    </Card>
  );
}
