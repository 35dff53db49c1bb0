import clsx from "clsx";
import { useState } from "react";
import Logo from "~/app/components/Logo";
import { useConfig } from "~/app/hooks/useConfig";

/** A long list gets a smaller logo. Above a short one, the name stands in for a missing logo. */
export default function AppLogo({ hasRoom }: { hasRoom: boolean }) {
  const { name, appearance } = useConfig();
  const [broken, setBroken] = useState<string>();

  if (!appearance.logo || appearance.logo === broken) {
    if (!hasRoom) return null;
    return (
      <p className="my-2 flex flex-col items-center gap-2 text-center text-base font-medium">
        <Logo name={name} className="size-12" />
        <bdi>{name}</bdi>
      </p>
    );
  }

  // Many logos are a word and not a square.
  return (
    <img
      src={appearance.logo}
      alt={name}
      referrerPolicy="no-referrer"
      className={clsx("mx-auto w-48 object-contain", hasRoom ? "my-2 h-16" : "h-12")}
      onError={() => setBroken(appearance.logo)}
    />
  );
}
