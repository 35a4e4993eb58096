import { useState, type ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { usePlayback } from '@/hooks/usePlayback';
import { useShowDashboard } from '@/hooks/useScreens';
import { explain } from '@/lib/fault';
import { logError } from '@/lib/log';

export function PlaybackPanel(): ReactElement {
  const { playDemo, playDriveFile } = usePlayback();
  const showDashboard = useShowDashboard();
  const [problem, setProblem] = useState<string | null>(null);

  async function start(play: () => Promise<boolean>): Promise<void> {
    setProblem(null);
    try {
      if (await play()) showDashboard();
    } catch (error) {
      logError('Starting playback failed', error);
      setProblem(explain(error, "Couldn't open that file."));
    }
  }

  const startDemo = (): Promise<void> =>
    start(async () => {
      playDemo();
      return true;
    });

  return (
    <Panel title="Without a car">
      {/* Above the rows: below them, it would be past the end of the screen. */}
      {problem !== null && (
        <StyledText look="label" tone="danger" role="alert">
          {problem}
        </StyledText>
      )}
      <LinkRow
        icon="play-outline"
        title="Try a demo drive"
        detail="A lap of central Helsinki"
        onPress={startDemo}
      />
      <LinkRow
        icon="document-outline"
        title="Open a drive file"
        detail="Plays a recorded .jsonl drive"
        onPress={() => start(playDriveFile)}
      />
    </Panel>
  );
}
