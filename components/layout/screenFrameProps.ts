import type { ReactNode } from "react";

export type ScreenFrameProps = {
  title: string;
  action?: ReactNode;
  /** The action is two buttons wide. */
  twoActions?: boolean;
  children: ReactNode;
};
