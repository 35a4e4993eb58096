import type { ReactElement } from 'react';
import Svg, { G, Path, Text } from 'react-native-svg';

import { useColors } from '@/hooks/useColors';
import { font, opacity } from '@/theme/tokens';

import { CENTRE, SHAPE_SIZE, type Shape } from './maneuverShape';

const STROKE = 4.5;
const EXIT_FONT_SIZE = 13;
const MIRROR = `translate(${SHAPE_SIZE} 0) scale(-1 1)`;

interface Props {
  shape: Shape;
  size: number;
  ink?: string;
}

/** Decoration: the words beside it say the same. */
export function ShapeIcon({ shape, size, ink: chosenInk }: Props): ReactElement {
  const color = useColors();
  const ink = chosenInk ?? color.text.main;
  return (
    <Svg width={size} height={size} viewBox={`0 0 ${SHAPE_SIZE} ${SHAPE_SIZE}`} aria-hidden>
      <G
        transform={shape.mirrored ? MIRROR : undefined}
        fill="none"
        stroke={ink}
        strokeWidth={shape.exit === undefined ? STROKE : STROKE - 1}
        strokeLinecap="round"
        strokeLinejoin="round"
      >
        {shape.others !== undefined && <Path d={shape.others} opacity={opacity.disabled} />}
        <Path d={shape.way} />
      </G>
      {shape.exit !== undefined && (
        <Text
          x={CENTRE}
          y={CENTRE + EXIT_FONT_SIZE * 0.36}
          fill={ink}
          fontFamily={font.medium}
          fontSize={EXIT_FONT_SIZE}
          textAnchor="middle"
        >
          {shape.exit}
        </Text>
      )}
    </Svg>
  );
}
