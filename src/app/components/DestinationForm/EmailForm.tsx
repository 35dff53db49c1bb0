import { useState } from "react";
import { useTranslation } from "react-i18next";
import { isEmail } from "~/common/email";
import MethodIcon from "../MethodIcon";
import TextField from "../TextField";
import FieldForm from "./FieldForm";
import type { FormProps } from "./props";

export default function EmailForm(props: FormProps) {
  const { t } = useTranslation();
  const [email, setEmail] = useState(props.draft.email ?? "");

  return (
    <FieldForm
      {...props}
      destination={isEmail(email) ? { email } : undefined}
      invalidText={t("login.email.errors.invalid")}
    >
      {(field) => (
        <TextField
          {...field}
          type="email"
          name="email"
          autoComplete="email"
          autoCapitalize="none"
          spellCheck={false}
          dir="ltr"
          hideLabel
          label={t("login.email.label")}
          placeholder={t("login.email.placeholder")}
          leading={<MethodIcon method="email" />}
          value={email}
          onChange={({ target }) => {
            setEmail(target.value);
            props.onDraft({ email: target.value });
          }}
        />
      )}
    </FieldForm>
  );
}
