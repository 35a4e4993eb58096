import type { ReactElement } from 'react';

import { TextField } from '@/components/ui/TextField';
import { usePlayback } from '@/hooks/usePlayback';
import { useReadout } from '@/hooks/useReadout';
import { useSetting } from '@/hooks/useSettings';
import { speedText } from '@/lib/format';

const TYPING_LIMIT_KMH = 10;
const MAX_QUERY_LENGTH = 200;
const ADVICE = {
  sensors: 'Stop the car to type.',
  demo: 'The demo car is pulling over.',
  file: 'End the drive file to type.',
};

interface Props {
  query: string;
  onType: (text: string) => void;
  onSubmit: () => void;
}

export function SearchField({ query, onType, onSubmit }: Props): ReactElement {
  const isMoving = useReadout(({ speedKmh }) => (speedKmh ?? 0) > TYPING_LIMIT_KMH);
  const limit = speedText(TYPING_LIMIT_KMH, useSetting('unit'));
  const advice = ADVICE[usePlayback().input];
  return (
    <TextField
      label="Destination"
      placeholder="Place or address"
      value={query}
      onChangeText={onType}
      onSubmitEditing={isMoving ? undefined : onSubmit}
      readOnly={isMoving}
      aria-disabled={isMoving}
      error={isMoving ? `Search is off above ${limit}. ${advice}` : null}
      maxLength={MAX_QUERY_LENGTH}
      enterKeyHint="search"
      autoCorrect={false}
      clearButtonMode="while-editing"
    />
  );
}
