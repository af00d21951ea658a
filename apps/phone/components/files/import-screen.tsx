import type { ComponentProps, ReactElement } from "react";

import {
  Button,
  type ButtonProps,
  Card,
  Notice,
  QueryView,
  Row,
  RowGroup,
  Screen,
  Section,
  Text,
} from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { runningIn } from "@/lib/files/follow-imports";
import { importChosenFiles, useUploads } from "@/lib/files/uploads";
import { messageOf, useTranslation } from "@/lib/i18n";

import { ImportCard } from "./import-card";
import { ProgressBar } from "./sections/progress-bar";

const SOURCES = ["strava", "garmin", "trainingPeaks", "device"] as const;

type FrameProps = Pick<ComponentProps<typeof Screen>, "back" | "bar" | "footer">;

function ImportFrame(screen: FrameProps): ReactElement {
  const { t } = useTranslation("files");
  const imports = useApiQuery("listImports");
  const { sending, failures } = useUploads();
  return (
    <Screen title={t("import.title")} subtitle={t("import.subtitle")} {...screen}>
      {failures.map(({ name, error }, index) => (
        <Notice key={index} tone="danger" title={t("import.notSent", { name })} message={messageOf(error)} />
      ))}
      {sending && (
        <Card>
          <ProgressBar label={t("import.sending", { name: sending.name })} share={sending.share} />
        </Card>
      )}
      <QueryView query={imports} skeleton={[]}>
        {(list) => list.map((fileImport) => <ImportCard key={fileImport.id} fileImport={fileImport} />)}
      </QueryView>
      <Section title={t("import.sourcesTitle")}>
        <RowGroup>
          {SOURCES.map((source) => (
            <Row key={source} label={t(`source.${source}.name`)} detail={t(`source.${source}.how`)} />
          ))}
        </RowGroup>
      </Section>
      <Text variant="small" tone="muted">
        {t("import.privacy")}
      </Text>
    </Screen>
  );
}

function ChooseFilesButton(props: Omit<ButtonProps, "onPress">): ReactElement {
  const isSending = useUploads(({ sending }) => sending !== undefined);
  const isAsking = useApiQuery("listImports").data?.some(({ questions }) => questions.length > 0);
  return (
    <Button variant={isAsking ? "quiet" : "solid"} busy={isSending} onPress={importChosenFiles} {...props} />
  );
}

export function ImportScreen(): ReactElement {
  const { t } = useTranslation("files");
  return <ImportFrame back footer={<ChooseFilesButton label={t("import.choose")} />} />;
}

/** Onboarding's offer to import, before the first plan is built. */
export function ImportStep({
  onDone,
  ...screen
}: Omit<FrameProps, "footer"> & { onDone: () => unknown }): ReactElement {
  const { t } = useTranslation(["files", "common"]);
  const { data: imports } = useApiQuery("listImports");
  const isRunning = runningIn(imports).length > 0;
  const footer =
    !isRunning && imports?.some(({ state }) => state === "done") ? (
      <>
        <Button label={t("common:action.continue")} onPress={onDone} />
        <ChooseFilesButton small variant="text" label={t("import.chooseMore")} />
      </>
    ) : (
      <>
        {isRunning ? (
          <Text variant="small" tone="muted" className="text-center">
            {t("import.keepsRunning")}
          </Text>
        ) : (
          <ChooseFilesButton label={t("import.choose")} />
        )}
        <Button small variant="text" label={t("import.skip")} onPress={onDone} />
      </>
    );
  return <ImportFrame {...screen} footer={footer} />;
}
