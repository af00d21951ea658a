import type { PropsWithChildren, ReactElement, ReactNode } from "react";
import { ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { useTranslation } from "@/lib/i18n";

import { IconButton } from "./button";
import { confirmDiscard, useIsAsking } from "./dialog";
import { Overlay } from "./overlay";
import { SCROLL_FOCUS } from "./screen";
import { Text } from "./text";

interface SheetProps extends PropsWithChildren {
  title: string;
  /** It then asks before it closes. */
  unsaved?: boolean;
  onClose: () => void;
  /** Pinned under the content. */
  footer?: ReactNode;
}

/** Rises from the bottom over a scrim. */
export function Sheet({ title, unsaved, onClose, footer, children }: SheetProps): ReactElement {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const isAsking = useIsAsking();
  const close = async (): Promise<void> => {
    if (!unsaved || (await confirmDiscard())) onClose();
  };
  return (
    <Overlay label={title} place="bottom" covered={isAsking} onClose={close}>
      <View
        className="shrink rounded-t-3xl border border-b-0 border-line bg-page"
        style={{ paddingBottom: bottom }}
      >
        <View className="flex-row items-center gap-2 py-3 pl-5 pr-3">
          <Text variant="heading" level={2} className="flex-1">
            {title}
          </Text>
          <IconButton icon="close" label={t("action.close")} onPress={close} />
        </View>
        <ScrollView
          contentContainerClassName="gap-4 px-5 pb-5"
          keyboardShouldPersistTaps="handled"
          {...SCROLL_FOCUS}
        >
          {children}
        </ScrollView>
        {footer ? <View className="gap-2 px-5 pb-4 pt-2">{footer}</View> : null}
      </View>
    </Overlay>
  );
}
