import { LEGAL_PAGES } from "@tlp/core";
import { router } from "expo-router";
import type { PropsWithChildren, ReactElement } from "react";

import { Icon, Row, RowGroup, Section } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { openLegalPage } from "./legal-links";

const ICONS = { terms: "document-text-outline", privacy: "lock-closed-outline" } as const;

/** For Settings. Children are further rows. */
export function AboutSection({ children }: PropsWithChildren): ReactElement {
  const { t } = useTranslation("about");
  return (
    <Section title={t("section")}>
      <RowGroup>
        <Row
          icon="medkit-outline"
          label={t("title")}
          detail={t("rowDetail")}
          onPress={() => router.push("/about")}
        />
        {LEGAL_PAGES.map((page) => (
          <Row
            key={page}
            icon={ICONS[page]}
            label={t(page)}
            trailing={<Icon name="open-outline" size={18} tone="muted" />}
            onPress={() => openLegalPage(page)}
          />
        ))}
        {children}
      </RowGroup>
    </Section>
  );
}
