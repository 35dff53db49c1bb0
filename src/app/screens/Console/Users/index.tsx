import { PopiconsSearchLine } from "@popicons/react";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import Page from "~/app/components/Console/Page";
import Section from "~/app/components/Console/Section";
import TextField from "~/app/components/TextField";
import { useSettled } from "../shared/useSettled";
import Everyone from "./Everyone";
import Matches from "./Matches";

export default function Users() {
  const { t } = useTranslation("console");
  const [typed, setTyped] = useState("");
  const query = useSettled(typed.trim());

  return (
    <Page title={t("users.title")} detail={t("users.detail")}>
      <TextField
        hideLabel
        type="search"
        maxLength={320}
        label={t("users.search.label")}
        placeholder={t("users.search.placeholder")}
        leading={<PopiconsSearchLine aria-hidden className="size-4" />}
        value={typed}
        onChange={({ target }) => setTyped(target.value)}
      />
      <Section>{query ? <Matches query={query} /> : <Everyone />}</Section>
    </Page>
  );
}
