import type { ReactElement } from "react";

import { Button } from "./buttons";
import { FacePage } from "./page";
import { Text } from "./text";

interface QuestionProps {
  text: string;
  no: string;
  yes: string;
  look?: "quiet" | "danger";
  onNo(): void;
  onYes(): void;
}

/** The harmless answer comes first, and is also what the system's Back gives. */
export function Question({ text, no, yes, look, onNo, onYes }: QuestionProps): ReactElement {
  return (
    <FacePage onBack={onNo}>
      <Text role="heading" variant="label">
        {text}
      </Text>
      <Button look="solid" label={no} onPress={onNo} />
      <Button look={look} label={yes} onPress={onYes} />
    </FacePage>
  );
}
