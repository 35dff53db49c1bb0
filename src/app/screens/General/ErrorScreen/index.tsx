import { useTranslation } from "react-i18next";
import ResultScreen from "~/app/components/ResultScreen";
import { describeFailure } from "~/app/language/describeFailure";
import type { Screens } from "~/engine/screens";

export default function ErrorScreen({ error, onBack }: Screens["ERROR_SCREEN"]) {
  const { t } = useTranslation();
  const { title, detail, button } = describeFailure(error, t);

  return (
    <ResultScreen status="error" title={title} action={{ label: button, onClick: onBack }}>
      {detail}
    </ResultScreen>
  );
}
