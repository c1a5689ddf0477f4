import type { Drawing, Point } from '@/types/drawing';

export type Shape = Omit<Drawing, 'videoTimeMs'>;
export interface Size {
  width: number;
  height: number;
}

/** In pixels under the finger. Anything shorter was a tap. */
const SHORTEST_STROKE = 24;
/** A stroke whose ends are nearer than this share of its length goes round something. */
const ROUND_BELOW = 0.5;
/** As a share of the picture's shorter side. */
const ARROW_HEAD = 0.06;
const ARROW_HEAD_ANGLE = Math.PI / 6;

const scaled = ({ x, y }: Point, { width, height }: Size) => ({ x: x * width, y: y * height });
const distance = (one: Point, other: Point) => Math.hypot(other.x - one.x, other.y - one.y);

/** What a finger's stroke stands for, on a picture that is shown at this size. */
export function shapeOfStroke(stroke: Point[], shown: Size): Shape | undefined {
  const path = stroke.map((point) => scaled(point, shown));
  const length = path.slice(1).reduce((sum, point, at) => sum + distance(path[at]!, point), 0);
  if (length < SHORTEST_STROKE) return undefined;
  if (distance(path[0]!, path.at(-1)!) >= ROUND_BELOW * length)
    return { kind: 'arrow', from: stroke[0]!, to: stroke.at(-1)! };
  const corner = (pick: typeof Math.min) => ({
    x: pick(...stroke.map(({ x }) => x)),
    y: pick(...stroke.map(({ y }) => y)),
  });
  return { kind: 'circle', from: corner(Math.min), to: corner(Math.max) };
}

/** An SVG path of a shape on a picture of this size. */
export function pathOfShape(shape: Shape, picture: Size): string {
  const from = scaled(shape.from, picture);
  const to = scaled(shape.to, picture);
  if (shape.kind === 'circle') {
    const middleY = (from.y + to.y) / 2;
    const half = `A${Math.abs(to.x - from.x) / 2} ${Math.abs(to.y - from.y) / 2} 0 0 1`;
    return `M${from.x} ${middleY}${half} ${to.x} ${middleY}${half} ${from.x} ${middleY}Z`;
  }
  const head = Math.min(ARROW_HEAD * Math.min(picture.width, picture.height), distance(from, to) / 2);
  const back = Math.atan2(from.y - to.y, from.x - to.x);
  const barb = (turn: number) =>
    `${to.x + head * Math.cos(back + turn)} ${to.y + head * Math.sin(back + turn)}`;
  const tip = `${to.x} ${to.y}`;
  return `M${from.x} ${from.y}L${tip}M${barb(ARROW_HEAD_ANGLE)}L${tip}L${barb(-ARROW_HEAD_ANGLE)}`;
}

export const pathOfStroke = (stroke: Point[], picture: Size) =>
  `M${stroke
    .map((point) => scaled(point, picture))
    .map(({ x, y }) => `${x} ${y}`)
    .join('L')}`;
