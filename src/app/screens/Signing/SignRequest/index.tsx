import { useTranslation } from "react-i18next";
import ConfirmButton from "~/app/components/ConfirmButton";
import RequesterCard from "~/app/components/RequesterCard";
import Screen from "~/app/components/Screen";
import type { SigningScreens } from "~/engine/screens/signing";
import CancelRow from "../shared/CancelRow";
import Description from "../shared/Description";
import HostLabel from "../shared/HostLabel";
import ContentCard from "./ContentCard";
import SignedText from "./SignedText";
import TypedDataContent from "./TypedDataContent";
import Warnings from "./Warnings";

type Props = SigningScreens["EMBEDDED_WALLET_SIGN_REQUEST_SCREEN"];

export default function SignRequest({ content, ui, onSign }: Props) {
  const { t } = useTranslation();

  return (
    <Screen
      title={<HostLabel text={ui.title} fallback={t("signing.sign.title")} />}
      footer={
        <CancelRow>
          <ConfirmButton loading={!onSign} onClick={onSign}>
            <HostLabel text={ui.buttonText} fallback={t("signing.sign.actions.sign")} />
          </ConfirmButton>
        </CancelRow>
      }
    >
      <RequesterCard />
      <Warnings content={content} />
      <Description text={ui.description || t("signing.sign.description")} />
      {content.kind === "typedData" ? (
        <TypedDataContent data={content.data} />
      ) : (
        <ContentCard title={t("signing.sign.message")}>
          <SignedText text={content.kind === "text" ? content.text : content.hex} />
        </ContentCard>
      )}
    </Screen>
  );
}
