import { useEffect, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { useClose } from "~/app/hooks/useClose";

const MAX_HEIGHT = 600;

interface Props {
  url: string;
  onReport?(data: unknown): void;
}

/** The operator's challenge page. It takes up room only if it asks for some. */
export default function Challenge({ url, onReport }: Props) {
  const { t } = useTranslation();
  const close = useClose();
  const frame = useRef<HTMLIFrameElement>(null);
  const [height, setHeight] = useState(0);

  useEffect(() => {
    function listen({ source, data }: MessageEvent) {
      if (source !== frame.current?.contentWindow) return;
      if (typeof data?.height === "number" && data.height >= 0) {
        setHeight(Math.min(data.height, MAX_HEIGHT));
      }
      if (data?.escape) close?.();
      onReport?.(data);
    }
    addEventListener("message", listen);
    return () => removeEventListener("message", listen);
  }, [close, onReport]);

  // A page that our own server hosts must not share our origin, where the session is kept.
  const keepsOrigin = new URL(url).origin !== location.origin;
  return (
    <iframe
      ref={frame}
      src={url}
      title={t("login.captcha.frame")}
      sandbox={keepsOrigin ? "allow-scripts allow-same-origin allow-forms" : "allow-scripts"}
      height={height}
      inert={height === 0}
      className="w-full [color-scheme:light]"
    />
  );
}
