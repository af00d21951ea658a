import { type PropsWithChildren, type ReactElement, type ReactNode, type Ref, useState } from "react";
import { KeyboardAvoidingView, Platform, RefreshControl, ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { useColors } from "@/lib/theme";

import { IconButton } from "./button";
import { Text } from "./text";

/** A browser's keyboard can scroll only what it can focus. */
export const SCROLL_FOCUS = Platform.OS === "web" ? ({ tabIndex: 0 } as const) : {};

interface ScreenProps extends PropsWithChildren {
  title: string;
  subtitle?: string;
  /** A back arrow, which goes back unless given something else to do. */
  back?: boolean | (() => void);
  /** As `back`, with a cross. */
  close?: boolean | (() => void);
  /** Beside the back arrow, such as a step bar. */
  bar?: ReactNode;
  /** At the top right: `IconButton`s or a small `Button`. */
  actions?: ReactNode;
  /** Pinned to the bottom, above the keyboard: the screen's main button. */
  footer?: ReactNode;
  /** Pull to refresh. */
  onRefresh?: () => Promise<unknown>;
  /** False when the children are a list that scrolls by itself. They then get no padding. */
  scroll?: boolean;
  scrollRef?: Ref<ScrollView>;
}

function Heading({ title, subtitle }: Pick<ScreenProps, "title" | "subtitle">): ReactElement {
  return (
    <View className="shrink gap-1">
      <Text variant="title" level={1} maxFontSizeMultiplier={1.4}>
        {title}
      </Text>
      {subtitle ? <Text tone="muted">{subtitle}</Text> : null}
    </View>
  );
}

/** Props for a list's `RefreshControl`, which spins only when pulled and not on background refreshes. */
export function usePullToRefresh(refresh?: () => Promise<unknown>): RefreshControl["props"] {
  const [refreshing, setRefreshing] = useState(false);
  const onRefresh = (): void => {
    setRefreshing(true);
    void refresh?.().finally(() => setRefreshing(false));
  };
  return { refreshing, onRefresh, tintColor: useColors().muted };
}

/** A whole screen. Its children stand 16 points apart, inside 20-point margins. */
export function Screen(props: ScreenProps): ReactElement {
  const {
    title,
    subtitle,
    back,
    close,
    bar,
    actions,
    footer,
    onRefresh,
    scroll = true,
    scrollRef,
    children,
  } = props;
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const pull = usePullToRefresh(onRefresh);
  const leave = back || close;
  const hasBar = Boolean(leave || bar);
  const heading = <Heading title={title} subtitle={subtitle} />;

  return (
    <View
      role="main"
      className="flex-1 bg-page"
      style={{ paddingTop: insets.top, paddingBottom: insets.bottom }}
    >
      <KeyboardAvoidingView behavior="padding" style={{ flex: 1 }}>
        {hasBar ? (
          <View className="min-h-14 flex-row items-center gap-2 px-2">
            {leave ? (
              <IconButton
                icon={close ? "close" : "arrow-back"}
                label={t(close ? "action.close" : "action.back")}
                onPress={leave === true ? goBack : leave}
              />
            ) : null}
            <View className="flex-1 px-3">{bar}</View>
            {actions}
          </View>
        ) : (
          <View className="flex-row items-center justify-between gap-3 px-5 pb-3 pt-5">
            {heading}
            <View className="flex-row items-center gap-2">{actions}</View>
          </View>
        )}
        {scroll ? (
          <ScrollView
            ref={scrollRef}
            contentContainerClassName="grow gap-4 px-5 pb-6 pt-1"
            keyboardShouldPersistTaps="handled"
            refreshControl={onRefresh && <RefreshControl {...pull} />}
            {...SCROLL_FOCUS}
          >
            {hasBar && <View className="pb-2">{heading}</View>}
            {children}
          </ScrollView>
        ) : (
          <View className="flex-1">
            {hasBar && <View className="px-5 pb-3">{heading}</View>}
            {children}
          </View>
        )}
        {footer ? <View className="gap-2 px-5 pb-4 pt-3">{footer}</View> : null}
      </KeyboardAvoidingView>
    </View>
  );
}
