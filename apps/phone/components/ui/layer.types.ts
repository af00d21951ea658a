import type { PropsWithChildren } from "react";

export interface LayerProps extends PropsWithChildren {
  label: string;
  /** Another layer lies on top of this one. */
  covered?: boolean;
  onClose: () => void;
}
