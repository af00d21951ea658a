import type { ReactElement } from "react";
import { Linking } from "react-native";

import { Card, Icon, Notice, Row, RowGroup, Screen, Section, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { SOURCES } from "./sources";

export function AboutScreen(): ReactElement {
  const { t } = useTranslation("about");
  return (
    <Screen back title={t("title")}>
      <Notice title={t("medical.title")} message={`${t("medical.short")} ${t("medical.stop")}`} />
      <Section title={t("method.title")}>
        <Card>
          <Text tone="secondary">{t("method.load")}</Text>
          <Text tone="secondary">{t("method.form")}</Text>
          <Text tone="secondary">{t("method.limits")}</Text>
        </Card>
      </Section>
      <Section title={t("sources.title")}>
        <RowGroup>
          {SOURCES.map(({ topic, citation, url }) => (
            <Row
              key={topic}
              label={t(`sources.${topic}`)}
              detail={citation}
              trailing={<Icon name="open-outline" size={18} tone="muted" />}
              onPress={() => Linking.openURL(url)}
            />
          ))}
        </RowGroup>
      </Section>
      <Section title={t("data.title")}>
        <Card>
          <Text tone="secondary">{t("data.kept")}</Text>
          <Text tone="secondary">{t("data.rights")}</Text>
        </Card>
      </Section>
    </Screen>
  );
}
