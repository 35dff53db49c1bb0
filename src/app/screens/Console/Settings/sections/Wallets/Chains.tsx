import { useTranslation } from "react-i18next";
import Choices from "~/app/components/Console/Choices";
import Loaded from "~/app/components/Console/Loaded";
import Row from "~/app/components/Console/Row";
import Select from "~/app/components/Console/Select";
import { listChains } from "~/common/console/server";
import { useRead } from "../../../shared/queries";
import { useApp } from "../../../shared/useApp";
import { useDraft, useOption } from "../../draft";

type Named = { id: number; name: string };

const idOf = (chain: number | { id: number }) => (typeof chain === "number" ? chain : chain.id);

function ChainFields({ builtIn }: { builtIn: Named[] }) {
  const { t } = useTranslation("console");
  const { chains, defaultChain } = useDraft().record;
  const [, setChains] = useOption<(number | Named)[]>("chains");
  const [, setDefault] = useOption<number>("defaultChain");

  // A chain that the record defines in full stays on offer once unticked, and keeps its definition.
  const defined = [useApp().definition.chains, chains]
    .flat()
    .filter((chain) => typeof chain === "object");
  const names = new Map([...builtIn, ...defined].map(({ id, name }) => [id, name]));
  const options = [...names].map(([value, label]) => ({ value, label }));
  const chosen = (chains ?? builtIn).map(idOf);
  if (options.length === 0) return <p className="text-ink-muted">{t("settings.chains.none")}</p>;

  return (
    <>
      <Choices
        label={t("settings.chains.label")}
        detail={t("settings.chains.detail")}
        options={options}
        chosen={chosen}
        onChange={(ids) =>
          setChains(ids.map((id) => defined.findLast((chain) => chain.id === id) ?? id))
        }
      />
      <Row title={t("settings.chains.default")}>
        <Select
          label={t("settings.chains.default")}
          options={[
            { value: undefined, label: t("choices.automatic") },
            ...options.filter(({ value }) => chosen.includes(value)),
          ]}
          value={defaultChain && idOf(defaultChain)}
          onChange={setDefault}
        />
      </Row>
    </>
  );
}

export default function Chains() {
  return (
    <Loaded query={useRead(listChains, {})}>
      {({ items }) => <ChainFields builtIn={items} />}
    </Loaded>
  );
}
