import { installPlainMessages } from "@tlp/core";
import { createInstance } from "i18next";
import { initReactI18next } from "react-i18next";
import { z } from "zod";

import { en } from "@/locales/en";

declare module "i18next" {
  interface CustomTypeOptions {
    defaultNS: "common";
    resources: typeof en;
  }
}

export const i18n = createInstance();

void i18n.use(initReactI18next).init({
  lng: "en",
  fallbackLng: "en",
  resources: { en },
  defaultNS: "common",
  initAsync: false,
  // React already shows text as text.
  interpolation: { escapeValue: false },
});

installPlainMessages();

/** A sentence from a schema or the server. It is its own key, so English needs no entry for it. */
export function translateMessage(sentence: string): string {
  return i18n.t(sentence, {
    ns: "messages",
    defaultValue: sentence,
    keySeparator: false,
    nsSeparator: false,
    skipInterpolation: true,
  });
}

/** These speak to programmers. */
const FAULTS = [TypeError, RangeError, ReferenceError, SyntaxError];

/** What to tell the athlete about a failed call. */
export function messageOf(error: unknown): string {
  const isWorded = error instanceof Error && !FAULTS.some((fault) => error instanceof fault);
  const sentence = error instanceof z.core.$ZodError ? error.issues[0]?.message : isWorded && error.message;
  return sentence ? translateMessage(sentence) : i18n.t("failure.unknown");
}

export { useTranslation } from "react-i18next";
