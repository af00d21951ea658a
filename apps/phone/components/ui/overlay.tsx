import { clsx } from "clsx";
import type { ReactElement } from "react";
import { KeyboardAvoidingView, Platform, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { useThemeVariables } from "@/lib/theme";

import { Layer } from "./layer";
import type { LayerProps } from "./layer.types";
import { useTapGuard } from "./use-tap-guard";

interface OverlayProps extends LayerProps {
  place: "bottom" | "centre";
}

/** What a sheet and a dialog share: a scrim that closes it, trapped focus, and room for the keyboard. */
export function Overlay({ place, children, ...layer }: OverlayProps): ReactElement {
  const { top } = useSafeAreaInsets();
  const close = useTapGuard(layer.onClose);
  const closesOnTap =
    Platform.OS === "web"
      ? { onClick: close }
      : { onStartShouldSetResponder: () => true, onResponderRelease: close };
  return (
    <Layer {...layer}>
      <View className="flex-1" style={useThemeVariables()}>
        <View aria-hidden className="absolute inset-0 bg-black/60" {...closesOnTap} />
        <KeyboardAvoidingView behavior="padding" pointerEvents="box-none" style={{ flex: 1 }}>
          <View
            pointerEvents="box-none"
            className={clsx(
              "w-full max-w-phone flex-1 self-center",
              place === "bottom" ? "justify-end" : "justify-center px-6 pb-6",
            )}
            style={{ paddingTop: top + 24 }}
          >
            {children}
          </View>
        </KeyboardAvoidingView>
      </View>
    </Layer>
  );
}
