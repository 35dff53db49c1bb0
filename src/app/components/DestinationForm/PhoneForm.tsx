import { useState } from "react";
import { useTranslation } from "react-i18next";
import PhoneField from "../PhoneField";
import FieldForm from "./FieldForm";
import type { FormProps } from "./props";

export default function PhoneForm(props: FormProps) {
  const { t } = useTranslation();
  const [phone, setPhone] = useState(props.draft.phone);
  const destination = phone?.isValid ? { phone: phone.qualifiedPhoneNumber } : undefined;

  return (
    <FieldForm {...props} destination={destination} invalidText={t("login.phone.errors.invalid")}>
      {(field) => (
        <PhoneField
          {...field}
          hideLabel
          value={phone}
          onChange={(next) => {
            setPhone(next);
            props.onDraft({ phone: next });
          }}
        />
      )}
    </FieldForm>
  );
}
