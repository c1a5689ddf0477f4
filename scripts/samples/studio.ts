import { BEAT_S, FIRST_BEAT_S, HIT_BEATS, STOP } from './song';

/** Degrees outwards from straight down: lean, then upper and lower left arm, right arm, left leg, right leg. */
type Pose = number[];
type Point = [x: number, y: number];

const POSES: Pose[] = [
  [0, 150, 200, 150, 200, 6, 2, 6, 2],
  [-8, 95, 100, 35, -40, 32, 30, 10, -4],
  [0, 70, 40, 70, 40, 52, -8, 52, -8],
  [14, 25, -50, 160, 205, 22, 22, 30, -6],
  [16, 120, 130, 88, 95, 82, 90, 2, 0],
  [0, 55, 150, 55, 150, 14, 12, 14, 12],
  [-4, 165, 195, 85, 70, 2, 0, 68, -48],
  [-18, 60, 70, 135, 150, 58, 0, 48, 52],
  [6, 40, -45, 40, -45, 24, -12, 24, 22],
  [-20, 100, 115, 150, 170, 0, 0, 100, 112],
  [10, 140, 150, 50, 60, 38, 42, 44, -4],
];

export interface Dancer {
  hitPose: Pose;
  leotard: string;
}

export const ARMS_HIGH: Dancer = { hitPose: [0, 138, 140, 138, 140, 34, 34, 34, 34], leotard: '#7c3aed' };
export const ARMS_LOW: Dancer = { hitPose: [0, 72, 48, 72, 48, 34, 34, 34, 34], leotard: '#0d9488' };

const FLOOR_Y = 318;
const SKIN = '#b9774e';
const TIGHTS = '#27272a';

function poseOn({ hitPose }: Dancer, beat: number): Pose {
  const held = beat > STOP.fromBeat && beat < STOP.toBeat ? STOP.fromBeat : beat;
  return HIT_BEATS.includes(held) ? hitPose : POSES[held % POSES.length]!;
}

/** The dancer holds each pose for a moment and arrives in the next on its beat. */
function poseAt(dancer: Dancer, beats: number): Pose {
  const beat = Math.floor(beats);
  const moved = (1 - Math.cos(Math.PI * Math.max(0, (beats - beat - 0.4) / 0.6))) / 2;
  const next = poseOn(dancer, beat + 1);
  return poseOn(dancer, beat).map((angle, joint) => angle + moved * (next[joint]! - angle));
}

function reach([x, y]: Point, degrees: number, length: number): Point {
  const angle = (degrees * Math.PI) / 180;
  return [x + length * Math.sin(angle), y + length * Math.cos(angle)];
}

const line = (points: Point[], width: number, colour: string) =>
  `<polyline points="${points.join(' ')}" fill="none" stroke="${colour}" stroke-width="${width}"/>`;
const dot = ([x, y]: Point, radius: number, colour: string) =>
  `<circle cx="${x}" cy="${y}" r="${radius}" fill="${colour}"/>`;

function drawDancer(dancer: Dancer, beats: number): string {
  const pose = poseAt(dancer, beats);
  const spine = (length: number) => reach([0, 0], 180 - pose[0]!, length);
  const across = ([x, y]: Point, side: number, width: number) => reach([x, y], side * 90 - pose[0]!, width);
  const limb = (from: Point, side: number, joint: number, length: number): Point[] => {
    const middle = reach(from, side * pose[joint]!, length);
    return [from, middle, reach(middle, side * pose[joint + 1]!, length)];
  };
  const arms = [-1, 1].map((side) => limb(across(spine(62), side, 14), side, 2 + side, 36));
  const legs = [-1, 1].map((side) => limb(across(spine(0), side, 7), side, 6 + side, 53));
  const outline = (side: number) => [
    across(spine(62), side, 12),
    across(spine(26), side, 7),
    across(spine(-6), side, 27),
  ];
  const x = 320 + 110 * Math.sin((beats * Math.PI) / 16);
  const y = FLOOR_Y - Math.max(...legs.map((leg) => leg[2]![1]));
  return `<ellipse cx="${x}" cy="${FLOOR_Y + 5}" rx="62" ry="7" fill="#000" opacity="0.14"/>
    <g transform="translate(${x} ${y})" stroke-linecap="round" stroke-linejoin="round">
      ${legs.map((leg) => line(leg, 11, TIGHTS) + line(leg.slice(0, 2), 15, TIGHTS) + dot(leg[2]!, 6.5, '#f9a8d4')).join('')}
      ${arms.map((arm) => line(arm, 8, SKIN) + dot(arm[2]!, 5, SKIN)).join('')}
      ${line([spine(60), spine(80)], 9, SKIN)}
      <polygon points="${[...outline(-1), ...outline(1).reverse()].join(' ')}" fill="${dancer.leotard}" stroke="${dancer.leotard}" stroke-width="8"/>
      ${dot(spine(107), 7, TIGHTS)}${dot(spine(90), 14, TIGHTS)}${dot(spine(86), 12, SKIN)}
    </g>`;
}

const WINDOWS = [60, 255, 450].map(
  (x) => `<path d="M${x} 180V95a65 65 0 0 1 130 0V180z" fill="#dbeafe" stroke="#fff" stroke-width="6"/>
    <path d="M${x + 65} 30V180M${x} 100h130" stroke="#fff" stroke-width="4"/>
    <path d="M${x} 272h130l50 70h-150z" fill="#fff" opacity="0.16"/>
    <path d="M${x + 65} 204v56" stroke="#a1a1aa" stroke-width="4"/>`,
);
const ROOM = `<rect width="640" height="360" fill="#ebe6f2"/>
  <rect y="260" width="640" height="100" fill="#d8b389"/><rect y="252" width="640" height="8" fill="#fff"/>
  ${WINDOWS.join('')}<path d="M0 204h640" stroke="#a9794b" stroke-width="6"/>`;

/** The picture at a time of the song, as SVG. */
export function drawStudio(dancer: Dancer, songTimeS: number): string {
  const clock = `${Math.floor(songTimeS / 60)}:${(songTimeS % 60).toFixed(2).padStart(5, '0')}`;
  return `<svg xmlns="http://www.w3.org/2000/svg" width="640" height="360">
    ${ROOM}${drawDancer(dancer, (songTimeS - FIRST_BEAT_S) / BEAT_S)}
    <text x="628" y="348" text-anchor="end" font-family="monospace" font-size="15" fill="${TIGHTS}">${clock}</text>
  </svg>`;
}
