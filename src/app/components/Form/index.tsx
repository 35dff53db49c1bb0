import type { ComponentProps } from "react";

interface Props extends ComponentProps<"form"> {
  onSubmit?(): void;
}

/** A form that stays on the page, and leaves it to its fields to say what is wrong. */
export default function Form({ onSubmit, ...rest }: Props) {
  return (
    <form
      noValidate
      {...rest}
      onSubmit={(event) => {
        event.preventDefault();
        onSubmit?.();
      }}
    />
  );
}
