import { changeSettings } from '@/hooks/useSettings';

export const enterFullScreen = (): void => changeSettings({ fullScreen: true });

/** A driver who has been there and back needs the hints no more. */
export const leaveFullScreen = (): void => changeSettings({ fullScreen: false, knowsFullScreen: true });
