import { PopiconsWandLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import Lead from "~/app/components/Lead";
import PasswordField from "~/app/components/PasswordField";
import {
  findPasswordFault,
  generatePassword,
  MAX_PASSWORD_LENGTH,
  MIN_PASSWORD_LENGTH,
} from "~/common/walletPassword";
import Step, { type StepProps } from "./Step";
import StrengthMeter from "./StrengthMeter";

// Kept on one line, and isolated so that right-to-left text does not reorder them.
const SYMBOLS = "\u2066! @ # $ % ^ & * ( ) - _ + .\u2069".replaceAll(" ", "\u2060\u00a0");

interface Props extends StepProps {
  changing?: boolean;
  onChange(password: string): void;
}

export default function CreatingStep({ password, changing, onChange, onNext }: Props) {
  const { t } = useTranslation("translation", { keyPrefix: "embedded_wallet.password.creating" });
  const fault = findPasswordFault(password);
  const error =
    fault &&
    t(`errors.${fault.rule}`, {
      min: MIN_PASSWORD_LENGTH,
      max: MAX_PASSWORD_LENGTH,
      characters: fault.characters?.map((one) => one.trim() || t("space")).join(" "),
    });

  function generate() {
    onChange(generatePassword());
    onNext();
  }

  return (
    <Step
      name="creating"
      title={t(changing ? "title_changing" : "title")}
      onNext={fault ? undefined : onNext}
    >
      <Lead>{t("detail")}</Lead>
      <PasswordField
        autoFocus
        name="new-password"
        autoComplete="new-password"
        minLength={MIN_PASSWORD_LENGTH}
        label={t("label")}
        hint={t("hint", { symbols: SYMBOLS })}
        error={password && error}
        value={password}
        onChange={({ target }) => onChange(target.value)}
      />
      {password && <StrengthMeter password={password} />}
      <Button icon={PopiconsWandLine} onClick={generate}>
        {t("actions.generate")}
      </Button>
    </Step>
  );
}
