import type { ReactElement } from 'react';

import { useColors } from '@/hooks/useColors';
import { size } from '@/theme/tokens';

import type { SliderProps } from './Slider';

/** The browser's own, since the library's takes no keys. */
export function Slider({ label, value, range, step, describe, onChange }: SliderProps): ReactElement {
  const { accent, isDark } = useColors();
  return (
    <input
      type="range"
      aria-label={label}
      aria-valuetext={describe(value)}
      {...range}
      step={step}
      value={value}
      onChange={({ target }) => onChange(target.valueAsNumber)}
      style={{
        height: size.target,
        margin: 0,
        accentColor: accent.base,
        colorScheme: isDark ? 'dark' : 'light',
      }}
    />
  );
}
