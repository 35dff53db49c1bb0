import { PopiconsFileCheckLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import ChoiceList from "~/app/components/ChoiceList";
import ChoiceRow from "~/app/components/ChoiceRow";
import Decision from "~/app/components/Decision";
import Screen from "~/app/components/Screen";
import StatusView from "~/app/components/StatusView";
import { useConfig } from "~/app/hooks/useConfig";
import NewTabIcon from "~/app/icons/NewTabIcon";
import type { LoginScreens } from "~/engine/screens/login";

export default function Consent({
  status,
  onAccept,
  onDecline,
}: LoginScreens["AFFIRMATIVE_CONSENT_SCREEN"]) {
  const { t } = useTranslation();
  const { termsAndConditionsUrl: terms, privacyPolicyUrl: privacy } = useConfig().legal;
  const done = status === "done";

  return (
    <Screen
      footer={
        <Decision
          status={status}
          decline={{ label: t("login.consent.actions.decline"), onClick: onDecline }}
          accept={{ label: t("login.consent.actions.accept"), onClick: onAccept }}
        />
      }
    >
      <StatusView
        status={done ? "success" : "idle"}
        icon={<PopiconsFileCheckLine />}
        title={t(done ? "general.result.success" : "login.consent.title")}
      >
        {!done && t("login.consent.detail")}
      </StatusView>
      {!done && (terms || privacy) && (
        <ChoiceList>
          {terms && (
            <ChoiceRow href={terms} title={t("login.consent.terms")} trailing={<NewTabIcon />} />
          )}
          {privacy && (
            <ChoiceRow
              href={privacy}
              title={t("login.consent.privacy")}
              trailing={<NewTabIcon />}
            />
          )}
        </ChoiceList>
      )}
    </Screen>
  );
}
