import type { ReactElement } from "react";

import { AboutSection } from "@/components/about";
import { AccountSection } from "@/components/account";
import { CalendarFeedSection } from "@/components/files";
import { SubscriptionRow } from "@/components/subscription";
import { QueryView, RowGroup, Screen } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useTranslation } from "@/lib/i18n";

import { AppSection } from "./sections/app-section";
import { Identity } from "./sections/identity";
import { LogRow } from "./sections/log-row";
import { ProfileSections } from "./sections/profile-sections";
import { TimeZoneNotice } from "./sections/time-zone-notice";

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation("settings");
  const me = useApiQuery("getMe");
  return (
    <Screen title={t("title")} onRefresh={me.refetch}>
      <QueryView query={me} skeleton={[56, 64, 320]}>
        {(user) => (
          <>
            <Identity user={user} />
            <TimeZoneNotice stored={user.timeZone} />
            <RowGroup>
              <SubscriptionRow />
            </RowGroup>
            <ProfileSections user={user} />
          </>
        )}
      </QueryView>
      <AppSection units={me.data?.units} />
      <CalendarFeedSection />
      <AboutSection>
        <LogRow />
      </AboutSection>
      <AccountSection />
    </Screen>
  );
}
