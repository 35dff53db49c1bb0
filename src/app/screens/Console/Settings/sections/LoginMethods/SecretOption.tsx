import { useTranslation } from "react-i18next";
import TextArea from "~/app/components/Console/TextArea";
import PasswordField from "~/app/components/PasswordField";
import { useApp } from "../../../shared/useApp";
import { useTextOption } from "../../draft";
import { writtenOf } from "../../record";

interface Props {
  path: string;
  label: string;
  multiline?: boolean;
}

/** The server sends a placeholder for a stored secret. An empty field sends that back, to keep it. */
export default function SecretOption({ path, label, multiline }: Props) {
  const { t } = useTranslation("console");
  const kept = String(writtenOf(useApp().definition, path) ?? "");
  const { value, error, onChange } = useTextOption(path);
  const Field = multiline ? TextArea : PasswordField;
  const change: typeof onChange = ({ target }) =>
    onChange({ target: { value: target.value || kept } });

  return (
    <Field
      label={label}
      error={error}
      autoComplete={multiline ? "off" : "new-password"}
      placeholder={kept && t("credentials.stored")}
      value={value === kept ? "" : value}
      onChange={change}
    />
  );
}
