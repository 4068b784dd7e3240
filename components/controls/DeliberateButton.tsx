import { type ReactNode, useEffect, useState } from "react";

import { Button, type ButtonProps } from "./Button";

const DOUBLE_TAP_MILLISECONDS = 350;

type Props = ButtonProps & {
  /** What a press would act on now, such as the number of a question. */
  subject: number;
};

/**
 * For a button that appears, or moves on to its next subject, under the finger that has just
 * tapped. It lets the second half of a double tap go by.
 */
export function DeliberateButton({ subject, ...props }: Props): ReactNode {
  const [readyFor, setReadyFor] = useState<number | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => setReadyFor(subject), DOUBLE_TAP_MILLISECONDS);
    return () => clearTimeout(timer);
  }, [subject]);
  return <Button {...props} waiting={readyFor !== subject} />;
}
