import type { ReactElement } from "react";
import { ScrollView, View } from "react-native";
import { create } from "zustand";

import { i18n, useTranslation } from "@/lib/i18n";

import { Button, type ButtonVariant } from "./button";
import type { IconName } from "./icon";
import { IconDisc } from "./icon-disc";
import { Overlay } from "./overlay";
import { Text } from "./text";

interface Question {
  title: string;
  message?: string;
  icon?: IconName;
  destructive?: boolean;
  cancelLabel?: string;
}

interface Answer<Value> {
  value: Value;
  label: string;
  variant?: ButtonVariant;
}

interface OpenDialog extends Question {
  answers: Answer<unknown>[];
  settle: (index?: number) => void;
}

const useDialogs = create<{ queue: OpenDialog[] }>(() => ({ queue: [] }));

export const useIsAsking = (): boolean => useDialogs(({ queue }) => queue.length > 0);

/** Asks a question with several answers. Cancelling gives undefined. */
export function choose<const Value>(
  question: Question & { answers: Answer<Value>[] },
): Promise<Value | undefined> {
  return new Promise((resolve) => {
    const dialog: OpenDialog = {
      ...question,
      settle(index) {
        useDialogs.setState(({ queue }) => ({ queue: queue.filter((other) => other !== dialog) }));
        resolve(index === undefined ? undefined : question.answers[index]?.value);
      },
    };
    useDialogs.setState(({ queue }) => ({ queue: [...queue, dialog] }));
  });
}

export async function confirm({
  confirmLabel,
  ...question
}: Question & { confirmLabel: string }): Promise<boolean> {
  const variant = question.destructive ? "danger" : "solid";
  return (await choose({ ...question, answers: [{ value: true, label: confirmLabel, variant }] })) ?? false;
}

/** Whether the athlete is willing to lose what they typed. */
export const confirmDiscard = (): Promise<boolean> =>
  confirm({
    title: i18n.t("leave.title"),
    message: i18n.t("leave.message"),
    confirmLabel: i18n.t("leave.discard"),
    cancelLabel: i18n.t("leave.stay"),
    destructive: true,
  });

/** Cancels whatever is being asked, as when its account has signed out. */
export function dismissDialogs(): void {
  for (const dialog of useDialogs.getState().queue) dialog.settle();
}

/** Shows the questions, one at a time. */
export function DialogHost(): ReactElement | null {
  const { t } = useTranslation();
  const dialog = useDialogs(({ queue }) => queue[0]);
  if (!dialog) return null;

  const { title, message, destructive, answers, cancelLabel = t("action.cancel"), settle } = dialog;
  const icon = dialog.icon ?? (destructive ? "warning-outline" : "help-circle-outline");
  return (
    <Overlay label={title} place="centre" onClose={() => settle()}>
      <ScrollView
        className="grow-0 rounded-3xl border border-line bg-card"
        contentContainerClassName="gap-2 p-6 pb-4"
      >
        <View className="items-center gap-3 pb-3">
          <IconDisc icon={icon} tone={destructive ? "danger" : "ink"} large />
          <Text variant="heading" level={2} className="max-w-full text-center">
            {title}
          </Text>
          {message ? (
            <Text tone="secondary" className="max-w-full text-center">
              {message}
            </Text>
          ) : null}
        </View>
        {answers.map(({ label, variant }, index) => (
          <Button
            key={label}
            label={label}
            variant={variant ?? (index === 0 ? "solid" : "quiet")}
            onPress={() => settle(index)}
          />
        ))}
        <Button label={cancelLabel} variant="text" onPress={() => settle()} />
      </ScrollView>
    </Overlay>
  );
}
