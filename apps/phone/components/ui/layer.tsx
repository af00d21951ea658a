import type { ReactElement } from "react";
import { Modal, Platform } from "react-native";

import type { LayerProps } from "./layer.types";

/** Lies over the whole app, and over any layer that opened before it. */
export function Layer({ label, covered, onClose, children }: LayerProps): ReactElement {
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      // On the web a fading modal has no dialog role, and no Escape key, until it has finished.
      animationType={Platform.OS === "web" ? "none" : "fade"}
      aria-label={label}
      aria-hidden={covered}
      onRequestClose={onClose}
    >
      {children}
    </Modal>
  );
}
