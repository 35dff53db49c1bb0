import { Fragment } from "react";
import { usePorchlight } from "../porchlight";
import LogInStep from "./LogInStep";
import MoneySteps, { type ChainChoice } from "./MoneySteps";
import SignStep from "./SignStep";
import WalletStep from "./WalletStep";

export default function Journey(chainChoice: ChainChoice) {
  const { user } = usePorchlight();

  return (
    <ol className="card steps">
      <LogInStep />
      <Fragment key={user?.id}>
        <WalletStep />
        <SignStep />
        <MoneySteps {...chainChoice} />
      </Fragment>
    </ol>
  );
}
