import { polygonPath, type Box, type Point } from '../geometry';

/** Segments run a to f clockwise from the top; g is the middle one, and h crosses it. */
const LIT: Record<string, string> = {
  '0': 'abcdef',
  '1': 'bc',
  '2': 'abdeg',
  '3': 'abcdg',
  '4': 'bcfg',
  '5': 'acdfg',
  '6': 'acdefg',
  '7': 'abc',
  '8': 'abcdefg',
  '9': 'abcdfg',
  '-': 'g',
  '+': 'gh',
};
/** Each segment's two ends, as a column (0 to 1) and a row (0 to 2). */
const ENDS = {
  a: [0, 0, 1, 0],
  b: [1, 0, 1, 1],
  c: [1, 1, 1, 2],
  d: [0, 2, 1, 2],
  e: [0, 1, 0, 2],
  f: [0, 0, 0, 1],
  g: [0, 1, 1, 1],
  h: [0.5, 0.5, 0.5, 1.5],
} as const;

// As shares of the digits' height.
const HALF_STROKE = 0.07;
const JOINT = 0.014;
const SPACING = 0.11;
const SLANT = 0.09;

function bar(start: Point, end: Point, height: number): Point[] {
  const [dx, dy] = [Math.sign(end.x - start.x), Math.sign(end.y - start.y)];
  const [half, joint] = [HALF_STROKE * height, JOINT * height];
  const near = ({ x, y }: Point, along: number, across: number): Point => ({
    x: x + dx * along + dy * across,
    y: y + dy * along - dx * across,
  });
  return [
    near(start, joint, 0),
    near(start, joint + half, half),
    near(end, -joint - half, half),
    near(end, -joint, 0),
    near(end, -joint - half, -half),
    near(start, joint + half, -half),
  ];
}

/** The SVG path of slanted seven-segment digits that share `box`. A space is a dark place. */
export function segmentsPath(text: string, { x, y, width, height }: Box): string {
  const half = HALF_STROKE * height;
  const pitch = (width + (SPACING - SLANT) * height) / text.length;
  const slanted = (point: Point): Point => ({ x: point.x + (y + height - point.y) * SLANT, y: point.y });
  return [...text]
    .flatMap((digit, place) => {
      const joint = (column: number, row: number): Point => ({
        x: x + place * pitch + half + column * (pitch - SPACING * height - 2 * half),
        y: y + half + row * (height / 2 - half),
      });
      return Object.entries(ENDS)
        .filter(([segment]) => LIT[digit]?.includes(segment))
        .map(([, ends]) => bar(joint(ends[0], ends[1]), joint(ends[2], ends[3]), height));
    })
    .map((corners) => polygonPath(corners.map(slanted)))
    .join('');
}
