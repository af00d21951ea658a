import type { ReactElement } from "react";

import { Choices, FieldFrame } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

const RATINGS = Array.from({ length: 10 }, (_, index) => ({ value: index + 1, label: String(index + 1) }));

interface RatingFieldProps {
  value: number | null;
  onChange: (value: number | null) => void;
}

/** The effort from 1 to 10. Each two ratings are a zone, which the hint puts in words. */
export function RatingField({ value, onChange }: RatingFieldProps): ReactElement {
  const { t } = useTranslation("completed");
  const zones = t("form.effortScale", { returnObjects: true });
  const options = [...RATINGS, { value: null, label: t("form.notRated") }];
  return (
    <FieldFrame
      label={t("form.effort")}
      hint={value ? zones[Math.ceil(value / 2) - 1] : t("form.effortHint")}
    >
      <Choices<number | null> label={t("form.effort")} options={options} value={value} onChange={onChange} />
    </FieldFrame>
  );
}
