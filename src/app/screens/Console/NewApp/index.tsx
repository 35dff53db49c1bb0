import { useState } from "react";
import type { createApp } from "~/common/console/server";
import type { Output } from "../shared/call";
import AppForm from "./AppForm";
import Created from "./Created";

export default function NewApp() {
  const [created, setCreated] = useState<Output<typeof createApp>>();
  return created ? (
    <div className="mx-auto max-w-3xl">
      <Created {...created} />
    </div>
  ) : (
    <div className="mx-auto max-w-lg sm:pt-8">
      <AppForm onCreated={setCreated} />
    </div>
  );
}
