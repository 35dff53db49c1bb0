import Row from "~/app/components/Console/Row";
import Toggle from "~/app/components/Console/Toggle";
import MethodIcon from "~/app/components/MethodIcon";
import { isOAuthProvider } from "~/common/accounts";
import type { LoginMethod } from "~/common/loginMethods";
import { useMethodName } from "../../../shared/useMethodName";
import { useOption } from "../../draft";
import Credentials from "./Credentials";

export default function MethodSwitch({ method }: { method: LoginMethod }) {
  const name = useMethodName()(method);
  const [enabled, setEnabled] = useOption<boolean>(`loginMethods.${method}`);
  const [credentials] = useOption<object | undefined>(`oauth.${method}`);

  return (
    <div role="group" aria-label={name}>
      <Row icon={<MethodIcon method={method} />} title={name}>
        <Toggle label={name} checked={enabled} onChange={setEnabled} />
      </Row>
      {isOAuthProvider(method) && (enabled || credentials) && <Credentials provider={method} />}
    </div>
  );
}
