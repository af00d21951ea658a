import { type ReactElement, useLayoutEffect } from "react";
import { Keyboard } from "react-native";
import Animated, { FadeIn } from "react-native-reanimated";
import { FullWindowOverlay } from "react-native-screens";

import type { LayerProps } from "./layer.types";

/**
 * A plain view on the window. A `Modal` is a view controller, and closing one that still presents another
 * leaves it on screen, empty and swallowing every touch. These can come and go in any order.
 */
export function Layer({ label, covered, onClose, children }: LayerProps): ReactElement {
  useLayoutEffect(() => Keyboard.dismiss(), []);
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={!covered}>
      <Animated.View
        entering={FadeIn.duration(150)}
        aria-label={label}
        onAccessibilityEscape={onClose}
        style={{ flex: 1 }}
        // No touch may reach the screen that opened it.
        onStartShouldSetResponder={() => true}
      >
        {children}
      </Animated.View>
    </FullWindowOverlay>
  );
}
