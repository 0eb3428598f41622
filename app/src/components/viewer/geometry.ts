export interface Size {
  width: number;
  height: number;
}

/** Measured from the middle of the screen. */
export interface Point {
  x: number;
  y: number;
}

export interface Pose extends Point {
  scale: number;
}

export const AT_REST: Pose = { scale: 1, x: 0, y: 0 };
const LEAST_MAX_SCALE = 4;
const DOUBLE_TAP_SCALE = 2.5;
/** How far ahead of the finger a flick is taken to land. */
const FLICK_SECONDS = 0.2;

/** The picture's size on screen before any zoom. */
function fitted(picture: Size, frame: Size): Size {
  'worklet';
  const scale = Math.min(frame.width / picture.width, frame.height / picture.height);
  return { width: picture.width * scale, height: picture.height * scale };
}

/** Far enough to see each of the picture's pixels, however long a panorama is. */
function maxScale(picture: Size, frame: Size): number {
  'worklet';
  return Math.max(LEAST_MAX_SCALE, (2 * picture.width) / fitted(picture, frame).width);
}

/** A double tap fills the screen, or goes further if that is no great step. */
export function doubleTapScale(picture: Size, frame: Size): number {
  'worklet';
  const { width, height } = fitted(picture, frame);
  return Math.max(DOUBLE_TAP_SCALE, frame.width / width, frame.height / height);
}

/** How far the picture may move from the middle before a gap opens at an edge. */
export function slack(scale: number, picture: Size, frame: Size): Point {
  'worklet';
  const { width, height } = fitted(picture, frame);
  return {
    x: Math.max(0, (width * scale - frame.width) / 2),
    y: Math.max(0, (height * scale - frame.height) / 2),
  };
}

/** Scales so that whatever is under `focus` stays there. */
export function scaledAbout(pose: Pose, scale: number, focus: Point): Pose {
  'worklet';
  const change = scale / pose.scale;
  return {
    scale,
    x: focus.x + (pose.x - focus.x) * change,
    y: focus.y + (pose.y - focus.y) * change,
  };
}

/** The nearest pose that is within the limits. */
export function settled(pose: Pose, focus: Point, picture: Size, frame: Size): Pose {
  'worklet';
  const scale = Math.min(maxScale(picture, frame), Math.max(1, pose.scale));
  const { x, y } = scaledAbout(pose, scale, focus);
  const room = slack(scale, picture, frame);
  return {
    scale,
    x: Math.min(room.x, Math.max(-room.x, x)),
    y: Math.min(room.y, Math.max(-room.y, y)),
  };
}

/** Which way a swipe went, if it went far or fast enough to count. */
export function swipeDirection(moved: number, velocity: number, needed: number): -1 | 0 | 1 {
  'worklet';
  const landing = moved + velocity * FLICK_SECONDS;
  if (Math.abs(landing) < needed || landing * moved <= 0) return 0;
  return landing > 0 ? 1 : -1;
}
