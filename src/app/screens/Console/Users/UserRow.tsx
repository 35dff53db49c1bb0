import Address from "~/app/components/Address";
import Row from "~/app/components/Console/Row";
import Time from "~/app/components/Console/Time";
import Identifier from "~/app/components/Identifier";
import MethodIcon from "~/app/components/MethodIcon";
import { loginAccountsOf, methodOf } from "~/common/accounts";
import type { ManagedUser } from "~/common/management/users";
import StatusBadge from "../shared/StatusBadge";
import { useMethodName } from "../shared/useMethodName";
import { userLabel } from "../shared/userLabel";

export default function UserRow({ user }: { user: ManagedUser }) {
  const nameOf = useMethodName();
  const methods = loginAccountsOf(user).map(({ type }) => methodOf(type));

  return (
    <Row
      to={user.id}
      icon={<MethodIcon method={methods[0] ?? "custom"} />}
      title={<Identifier text={userLabel(user)} />}
      detail={
        <>
          {methods.map(nameOf).join(", ")}
          {user.wallet && (
            <>
              {" "}
              · <Address address={user.wallet.address} />
            </>
          )}
        </>
      }
    >
      {user.status !== "active" && <StatusBadge status={user.status} />}
      <span className="max-sm:hidden">
        <Time value={user.createdAt} />
      </span>
    </Row>
  );
}
