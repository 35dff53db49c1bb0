import { PopiconsBinLine, PopiconsPlusLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import IconButton from "~/app/components/IconButton";
import TextField from "~/app/components/TextField";
import { faultIn } from "../../../shared/faultIn";
import { useDraft, useOption } from "../../draft";

export default function Origins() {
  const { t } = useTranslation("console");
  const { failure } = useDraft();
  const [origins, set] = useOption<string[]>("allowedOrigins");

  return (
    <div className="flex flex-col gap-2">
      {origins.map((origin, index) => (
        <TextField
          key={index}
          hideLabel
          type="url"
          autoFocus={!origin}
          label={t("settings.origins.label", { number: index + 1 })}
          placeholder="https://app.example.com"
          value={origin}
          error={faultIn(`allowedOrigins.${index}`, failure)}
          onChange={({ target }) => set(origins.with(index, target.value))}
          trailing={
            origins.length > 1 && (
              <IconButton
                variant="quiet"
                icon={PopiconsBinLine}
                label={t("settings.actions.remove_origin", { number: index + 1 })}
                onClick={() => set(origins.toSpliced(index, 1))}
              />
            )
          }
        />
      ))}
      <Button
        size="sm"
        icon={PopiconsPlusLine}
        className="mt-1 self-start"
        onClick={() => set([...origins, ""])}
      >
        {t("settings.actions.add_origin")}
      </Button>
    </div>
  );
}
