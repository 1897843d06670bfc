/** The arithmetic of a zoomed picture. Points are measured from the middle of the frame. */

export const MOST_ZOOM = 6;

export interface Point {
  x: number;
  y: number;
}

export interface Size {
  width: number;
  height: number;
}

export interface Zoom extends Point {
  scale: number;
}

export const WHOLE: Zoom = { scale: 1, x: 0, y: 0 };

function clamp(value: number, least: number, most: number): number {
  return Math.min(Math.max(value, least), most);
}

/** Scales by `factor`, and carries what lay under `from` to `to`. */
export function moveZoom(zoom: Zoom, factor: number, from: Point, to = from): Zoom {
  const scale = clamp(zoom.scale * factor, 1, MOST_ZOOM);
  const growth = scale / zoom.scale;
  return { scale, x: to.x - (from.x - zoom.x) * growth, y: to.y - (from.y - zoom.y) * growth };
}

/** No edge of the picture comes further in than the frame's. */
export function keepInFrame({ scale, x, y }: Zoom, picture: Size, frame: Size): Zoom {
  const shown = scale * Math.min(frame.width / picture.width, frame.height / picture.height);
  const within = (offset: number, side: keyof Size): number => {
    const slack = Math.max(0, (picture[side] * shown - frame[side]) / 2);
    return slack > 0 ? clamp(offset, -slack, slack) : 0;
  };
  return { scale, x: within(x, 'width'), y: within(y, 'height') };
}

/** Where one or two fingers are, and how far apart. */
export function gripOf(first: Point, second = first): { middle: Point; spread: number } {
  return {
    middle: { x: (first.x + second.x) / 2, y: (first.y + second.y) / 2 },
    spread: Math.hypot(first.x - second.x, first.y - second.y),
  };
}
