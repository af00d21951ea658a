import type { Activity } from "@tlp/core";
import type { ReactElement } from "react";

import { IconDisc, Row, RowGroup, Sheet, Text } from "@/components/ui";
import { useSheetSave } from "@/hooks/use-sheet-save";

export interface Candidate {
  id: string;
  sport: Activity;
  label: string;
  detail: string;
  pick: () => Promise<unknown>;
}

interface PickSheetProps {
  title: string;
  hint: string;
  candidates: Candidate[];
  onClose: () => void;
}

/** A choice of one workout, made by a tap. */
export function PickSheet({ title, hint, candidates, onClose }: PickSheetProps): ReactElement {
  const saveAndClose = useSheetSave(onClose);
  return (
    <Sheet title={title} onClose={onClose}>
      <Text tone="secondary">{hint}</Text>
      <RowGroup>
        {candidates.map(({ id, sport, pick, ...words }) => (
          <Row key={id} {...words} leading={<IconDisc sport={sport} />} onPress={() => saveAndClose(pick)} />
        ))}
      </RowGroup>
    </Sheet>
  );
}
