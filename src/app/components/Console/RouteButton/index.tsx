import clsx from "clsx";
import { Link, type LinkProps } from "react-router";
import { buttonClasses, type ButtonLook } from "../../Button/styles";

/** A link to another page of the console that looks like a button. */
export default function RouteButton({
  variant,
  className,
  ...link
}: LinkProps & Pick<ButtonLook, "variant">) {
  return (
    <Link {...link} className={buttonClasses({ variant, className: clsx("px-5", className) })} />
  );
}
