import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import type { CodeDestination } from "~/common/loginResults";
import Button from "../Button";
import Form from "../Form";
import type { TextFieldProps } from "../TextField";
import type { FormProps } from "./props";

type FieldProps = Pick<
  TextFieldProps,
  "autoFocus" | "error" | "onKeyDown" | "readOnly" | "trailing"
>;

interface Props extends FormProps {
  /** Unset while what was typed is not valid. */
  destination?: CodeDestination;
  invalidText: string;
  children(field: FieldProps): ReactNode;
}

export default function FieldForm(props: Props) {
  const { destination, invalidText, busy, badge, autoFocus, onSubmit, children } = props;
  const { t } = useTranslation();
  // Enter does nothing while Submit is disabled, so it brings up the reason.
  const [pressedEnter, setPressedEnter] = useState(false);

  return (
    <Form className="relative" onSubmit={() => destination && onSubmit(destination)}>
      {children({
        autoFocus,
        readOnly: busy,
        error: pressedEnter && !destination && invalidText,
        onKeyDown: ({ key }) => setPressedEnter(key === "Enter"),
        trailing: (
          <Button
            type="submit"
            size="sm"
            className="max-[359px]:px-2"
            variant={destination ? "primary" : "plain"}
            disabled={!destination}
            loading={busy}
          >
            {t("general.actions.submit")}
          </Button>
        ),
      })}
      {badge && <span className="absolute -top-2.5 start-11 flex">{badge}</span>}
    </Form>
  );
}
