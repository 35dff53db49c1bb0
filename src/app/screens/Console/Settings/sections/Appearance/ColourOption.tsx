import { useTranslation } from "react-i18next";
import { useTextOption } from "../../draft";
import { TextOption } from "../../fields";

interface Props {
  name: "accent" | "background";
  /** What the picker shows while the field is empty. */
  usual: string;
}

export default function ColourOption({ name, usual }: Props) {
  const { t } = useTranslation("console");
  const path = `appearance.palette.${name}`;
  const { value, onChange } = useTextOption(path);

  const picker = (
    <input
      type="color"
      aria-label={t(`settings.actions.pick_${name}`)}
      value={/^#[\da-f]{6}$/i.test(value) ? value : usual}
      onChange={onChange}
      className="size-8 cursor-pointer rounded-lg border bg-transparent [&::-webkit-color-swatch-wrapper]:p-0 [&::-webkit-color-swatch]:rounded-[7px] [&::-webkit-color-swatch]:border-0"
    />
  );
  return (
    <TextOption path={path} name={name} placeholder={t("choices.default")} trailing={picker} />
  );
}
