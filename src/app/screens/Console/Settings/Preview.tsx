import { useEffect, useMemo, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import * as z from "zod/mini";
import Skeleton from "~/app/components/Skeleton";
import { appDefinitionSchema, type AppDefinitionInput } from "~/common/config/appDefinition";
import { previewPath } from "~/common/console/paths";
import { useApp } from "../shared/useApp";
import { useSettled } from "../shared/useSettled";

// All that the login list draws from, and none of it secret.
const shownOptions = z.pick(appDefinitionSchema, {
  name: true,
  appearance: true,
  loginMethods: true,
  loginMethodsAndOrder: true,
  intl: true,
  legal: true,
});

/** The frame is sent each valid draft, and answers with its height. */
export default function Preview({ record }: { record: AppDefinitionInput }) {
  const { t } = useTranslation("console");
  const frame = useRef<HTMLIFrameElement>(null);
  const [height, setHeight] = useState(0);
  const [isLoaded, setIsLoaded] = useState(false);
  const settled = useSettled(record);
  const shown = useMemo(() => shownOptions.safeParse(settled).data, [settled]);

  useEffect(() => {
    const follow = ({ source, data }: MessageEvent) =>
      source === frame.current?.contentWindow && setHeight(Number(data));
    addEventListener("message", follow);
    return () => removeEventListener("message", follow);
  }, []);

  useEffect(() => {
    // A sandboxed frame has no origin to name.
    if (shown && isLoaded) frame.current?.contentWindow?.postMessage(shown, "*");
  }, [shown, isLoaded]);

  return (
    <aside className="mx-auto flex w-full max-w-[362px] flex-col gap-3 lg:sticky lg:top-6">
      <div>
        <h2 className="text-base font-semibold">{t("settings.preview.title")}</h2>
        <p role="status" className="mt-0.5 text-ink-muted">
          {t(shown ? "settings.preview.live" : "settings.preview.waiting")}
        </p>
      </div>
      <div className="relative">
        <iframe
          ref={frame}
          tabIndex={-1}
          onLoad={() => setIsLoaded(true)}
          title={t("settings.preview.title")}
          src={previewPath(useApp().config.id)}
          height={height || 320}
          className="w-full rounded-2xl shadow-lg [color-scheme:light]"
        />
        {height === 0 && (
          <div className="absolute inset-0">
            <Skeleton height={320} />
          </div>
        )}
      </div>
    </aside>
  );
}
