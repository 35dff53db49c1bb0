import { PopiconsShieldCheckLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import ChoiceList from "~/app/components/ChoiceList";
import ChoiceRow from "~/app/components/ChoiceRow";
import ResultScreen from "~/app/components/ResultScreen";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { useClose } from "~/app/hooks/useClose";
import { describeMfaFailure } from "~/app/language/describeMfaFailure";
import type { SecurityScreens } from "~/engine/screens/security";
import FailureNotice from "../FailureNotice";
import ProofIcon from "../ProofIcon";
import CodeEntry from "./CodeEntry";

export default function Verification(props: SecurityScreens["MFA_VERIFICATION_OVERLAY"]) {
  const { methods, method, error, ended, busy, onChoose } = props;
  const { t, i18n } = useTranslation();
  const close = useClose();
  const title = t("security.verification.title");

  if (ended && error) {
    return (
      <ResultScreen status="error" title={title}>
        {describeMfaFailure(error, i18n)}
      </ResultScreen>
    );
  }

  return (
    <Screen
      footer={
        <>
          {method && (
            <Button disabled={busy} onClick={() => onChoose()}>
              {t("security.verification.actions.another")}
            </Button>
          )}
          <Button variant="quiet" onClick={close}>
            {t("security.verification.actions.cancel")}
          </Button>
        </>
      }
    >
      {method ? (
        <CodeEntry {...props} method={method} />
      ) : (
        <>
          <StatusView icon={<PopiconsShieldCheckLine />} title={title}>
            {t("security.verification.choose")}
          </StatusView>
          <FailureNotice error={error} />
          <ChoiceList>
            {[...methods, "backup_code" as const].map((choice) => (
              <ChoiceRow
                key={choice}
                icon={<ProofIcon method={choice} />}
                title={t(`security.methods.${choice}`)}
                onClick={() => onChoose(choice)}
              />
            ))}
          </ChoiceList>
        </>
      )}
    </Screen>
  );
}
