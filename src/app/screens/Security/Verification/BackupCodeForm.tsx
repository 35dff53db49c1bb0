import { useState } from "react";
import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import Form from "~/app/components/Form";
import TextField from "~/app/components/TextField";

interface Props {
  onComplete(code: string): void;
  busy?: boolean;
  error?: string;
}

export default function BackupCodeForm({ onComplete, busy, error }: Props) {
  const { t } = useTranslation();
  const [code, setCode] = useState("");

  return (
    <Form onSubmit={() => onComplete(code)}>
      <TextField
        autoFocus
        dir="ltr"
        label={t("security.methods.backup_code")}
        placeholder="XXXX-XXXX-XXXX"
        autoComplete="off"
        autoCapitalize="characters"
        spellCheck={false}
        maxLength={64}
        value={code}
        readOnly={busy}
        error={error}
        onChange={({ target }) => setCode(target.value)}
        trailing={
          <Button type="submit" size="sm" variant="primary" disabled={!code.trim()} loading={busy}>
            {t("general.actions.submit")}
          </Button>
        }
      />
    </Form>
  );
}
