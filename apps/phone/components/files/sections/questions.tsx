import {
  ACTIVITIES,
  DATE_ORDERS,
  type ImportAnswers,
  type ImportQuestion,
  isAnswered,
  isSport,
  UNIT_SYSTEMS,
} from "@tlp/core";
import { type ComponentProps, type ReactElement, useState } from "react";
import { View } from "react-native";

import { Button, Choices, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

function Question<Value>(choices: ComponentProps<typeof Choices<Value>>): ReactElement {
  return (
    <View className="gap-2">
      <Text tone="secondary">{choices.label}</Text>
      <Choices {...choices} />
    </View>
  );
}

interface QuestionsProps {
  questions: ImportQuestion[];
  busy: boolean;
  onAnswer: (answers: ImportAnswers) => void;
}

export function Questions({ questions, busy, onAnswer }: QuestionsProps): ReactElement {
  const { t } = useTranslation(["files", "common"]);
  const [answers, setAnswers] = useState<ImportAnswers>({});
  const { sports = [] } = answers;

  function ask(question: ImportQuestion): ReactElement {
    switch (question.kind) {
      case "units":
        return (
          <Question
            key="units"
            label={t("question.units")}
            options={UNIT_SYSTEMS.map((value) => ({ value, label: t(`question.${value}`) }))}
            value={answers.units}
            onChange={(units) => setAnswers({ ...answers, units })}
          />
        );
      case "dateOrder":
        return (
          <Question
            key="dateOrder"
            label={t("question.dateOrder", { example: question.example })}
            options={DATE_ORDERS.map((value) => ({ value, label: t(`question.${value}`) }))}
            value={answers.dateOrder}
            onChange={(dateOrder) => setAnswers({ ...answers, dateOrder })}
          />
        );
      case "sport": {
        const { name } = question;
        return (
          <Question
            key={`sport ${name}`}
            label={name ? t("question.sport", { name }) : t("question.unnamedSport")}
            options={ACTIVITIES.map((value) => ({
              value,
              label: t(isSport(value) ? `common:sport.${value}` : `question.${value}`),
            }))}
            value={sports.find((answer) => answer.name === name)?.sport}
            onChange={(sport) =>
              setAnswers({
                ...answers,
                sports: [...sports.filter((answer) => answer.name !== name), { name, sport }],
              })
            }
          />
        );
      }
    }
  }

  return (
    <View aria-live="polite" className="gap-4">
      {questions.map(ask)}
      <Button
        small
        label={t("question.send")}
        busy={busy}
        disabled={!questions.every((question) => isAnswered(question, answers))}
        onPress={() => onAnswer(answers)}
      />
    </View>
  );
}
