import { useState, type ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { useTrip } from '@/features/trips/useTrip';
import { usePlayback } from '@/hooks/usePlayback';
import { useShowDashboard } from '@/hooks/useScreens';
import { explain } from '@/lib/fault';
import { logError } from '@/lib/log';

export function PlaybackPanel(): ReactElement {
  const { playDemo, playDriveFile, demoLap } = usePlayback();
  const showDashboard = useShowDashboard();
  const { isRecording } = useTrip();
  const [fileProblem, setFileProblem] = useState<string | null>(null);
  const problem = isRecording ? 'Stop your trip first, so that it stays a real one.' : fileProblem;

  async function openFile(): Promise<void> {
    setFileProblem(null);
    try {
      if (await playDriveFile()) showDashboard();
    } catch (error) {
      logError('Opening a drive file failed', error);
      setFileProblem(explain(error, "Couldn't open that file."));
    }
  }

  function startDemo(): void {
    playDemo();
    showDashboard();
  }

  return (
    <Panel title="Without a car">
      {/* Above the rows: below them, it would be past the end of the screen. */}
      {problem !== null && (
        <StyledText
          look="label"
          tone={isRecording ? 'secondary' : 'danger'}
          role={isRecording ? undefined : 'alert'}
        >
          {problem}
        </StyledText>
      )}
      <LinkRow
        icon="play-outline"
        title="Try a demo drive"
        detail={`A lap of ${demoLap.area}`}
        disabled={isRecording}
        onPress={startDemo}
      />
      <LinkRow
        icon="document-outline"
        title="Open a drive file"
        detail="Plays a recorded .jsonl drive"
        disabled={isRecording}
        onPress={openFile}
      />
    </Panel>
  );
}
