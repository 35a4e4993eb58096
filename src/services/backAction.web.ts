import type { Stop } from '@/lib/signal';

/** Takes the Escape key. */
export function onBackAction(action: () => void): Stop {
  const listener = ({ key }: KeyboardEvent): void => {
    if (key === 'Escape') action();
  };
  document.addEventListener('keydown', listener);
  return () => document.removeEventListener('keydown', listener);
}
