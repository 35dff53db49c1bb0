import { useTranslation } from "react-i18next";
import Notice from "~/app/components/Notice";
import { useResolved } from "~/app/hooks/useResolved";
import { revealHidden } from "~/common/signing/hiddenCharacters";
import type { SignContent } from "~/engine/screens/signing";
import ApprovalNotices from "../shared/ApprovalNotices";

export default function Warnings({ content }: { content: SignContent }) {
  const { t } = useTranslation();
  const permit = content.kind === "typedData" ? content.permit : undefined;
  const approvals = useResolved(permit?.named) ?? permit?.approvals ?? [];
  const hidesCharacters = content.kind === "text" && revealHidden(content.text) !== content.text;

  return (
    <div className="flex flex-col gap-2 empty:hidden">
      {content.kind === "bytes" && <Notice tone="warning">{t("signing.sign.unreadable")}</Notice>}
      {hidesCharacters && <Notice tone="warning">{t("signing.sign.hidden_characters")}</Notice>}
      {permit && <Notice tone="warning">{t("signing.sign.permit")}</Notice>}
      <ApprovalNotices approvals={approvals} />
    </div>
  );
}
