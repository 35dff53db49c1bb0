import { toast } from "react-hot-toast/headless";
import { useAction } from "~/app/hooks/useAction";
import Button from "../../Button";

interface Props {
  label: string;
  onAct(): Promise<unknown>;
}

/** For what is safe to do without asking first. A failure shows as a toast. */
export default function ActionButton({ label, onAct }: Props) {
  const act = useAction(() => onAct().catch((error: Error) => toast.error(error.message)));
  return (
    <Button size="sm" loading={act.pending} onClick={() => act.run()}>
      {label}
    </Button>
  );
}
