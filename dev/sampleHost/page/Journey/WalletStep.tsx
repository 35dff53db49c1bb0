import Form from "../components/Form";
import { useCall } from "../components/useCall";
import { porchlight, usePorchlight } from "../porchlight";
import Step from "./Step";

export default function WalletStep() {
  const { authenticated, address } = usePorchlight();
  const { attempt, outcome } = useCall("Wallet creation");

  return (
    <Step
      title="Get a wallet"
      detail="Your first login makes one, unless you bring your own. It follows you to any browser, and this page never sees its key."
      enabled={authenticated}
      done={!!address}
    >
      {address ? (
        <pre role="status" aria-label="Wallet address">
          {address}
        </pre>
      ) : (
        <Form button="Create wallet" onSubmit={() => attempt(() => porchlight.createWallet())} />
      )}
      {outcome}
    </Step>
  );
}
