import type { ReactElement, ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { StyledText } from '@/components/ui/StyledText';
import { placeTitle } from '@/domain/guidance/search/label';
import { useColors } from '@/hooks/useColors';
import { usePlayback } from '@/hooks/usePlayback';
import { corner, gap, size } from '@/theme/tokens';

import { BANNER_LINE } from './bannerLayout';
import { useGuidance, useGuidanceControls } from './useGuidance';

const WAITING_ON = {
  position: 'Waiting for GPS',
  connection: 'Waiting for a connection',
  route: 'Finding a route',
};

function Offer({
  title,
  detail,
  children,
}: {
  title: string;
  detail?: string;
  children: ReactNode;
}): ReactElement {
  return (
    <View role="region" aria-label="Journey" style={[styles.card, { backgroundColor: useColors().card }]}>
      <View style={styles.words}>
        <StyledText {...BANNER_LINE} look="action">
          {title}
        </StyledText>
        {detail !== undefined && (
          <StyledText {...BANNER_LINE} look="label" tone="secondary" aria-live="polite">
            {detail}
          </StyledText>
        )}
      </View>
      {children}
    </View>
  );
}

export function ResumeCard(): ReactElement | null {
  const color = useColors();
  const { undoEndGuidance, resumeJourney, abandonJourney } = useGuidanceControls();
  const isOwnCar = usePlayback().input === 'sensors';
  const { canUndo, waiting, unfinished } = useGuidance(({ canUndo, waiting, unfinished }) => ({
    canUndo,
    waiting,
    unfinished,
  }));

  if (canUndo) {
    return (
      <Offer title="Guidance ended">
        <Button kind="quiet" label="Undo" style={styles.button} onPress={undoEndGuidance} />
      </Offer>
    );
  }
  const journey = waiting?.journey ?? (isOwnCar ? unfinished?.journey : null);
  if (!journey) return null;
  return (
    <Offer title={placeTitle(journey.to.label)} detail={waiting ? WAITING_ON[waiting.on] : 'Not reached yet'}>
      {waiting ? (
        <ActivityIndicator color={color.accent.base} aria-hidden />
      ) : (
        <Button kind="quiet" label="Resume" style={styles.button} onPress={() => resumeJourney(journey)} />
      )}
      <IconButton icon="close" label="Drop this journey" onPress={abandonJourney} />
    </Offer>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.xs,
    padding: gap.xs,
    paddingLeft: gap.lg,
    borderRadius: corner.card,
  },
  words: { flex: 1 },
  button: { minHeight: size.target },
});
