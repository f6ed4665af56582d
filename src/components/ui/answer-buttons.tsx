"use client";

import { useState, type ReactNode } from "react";
import { Button, type ButtonProps } from "./button";

interface AnswerButtonsProps {
  /** The labels. An answer that does not apply is `false`. */
  no: string | false;
  yes: string | false;
  isPending: boolean;
  onAnswer: (isYes: boolean) => void;
}

/** No and yes, for a row that awaits one. The one pressed keeps the focus while it is sent. */
export function AnswerButtons({ no, yes, isPending, onAnswer }: AnswerButtonsProps): ReactNode {
  const [pressed, setPressed] = useState<boolean>();

  const propsOf = (isYes: boolean): ButtonProps => ({
    size: "sm",
    variant: isYes ? "primary" : "outline",
    busy: isPending && pressed === isYes,
    disabled: isPending && pressed !== isYes,
    onClick() {
      setPressed(isYes);
      onAnswer(isYes);
    },
  });

  return (
    <div className="flex justify-end gap-2">
      {no && <Button {...propsOf(false)}>{no}</Button>}
      {yes && <Button {...propsOf(true)}>{yes}</Button>}
    </div>
  );
}
