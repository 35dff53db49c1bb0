import clsx from "clsx";

/** An email address, phone number or handle. A long one breaks at its @ before anywhere else. */
export default function Identifier({ text, className }: { text: string; className?: string }) {
  const [name, ...domain] = text.split(/(?=@)/);
  return (
    <bdi dir="ltr" translate="no" className={clsx("[overflow-wrap:anywhere]", className)}>
      {name}
      <wbr />
      {domain.join("")}
    </bdi>
  );
}
