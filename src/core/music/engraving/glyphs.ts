export interface Box {
  readonly left: number;
  readonly top: number;
  readonly right: number;
  readonly bottom: number;
}

export interface Outline {
  /** SVG path data, in hundredths of the box's units. */
  readonly path: string;
  readonly box: Box;
}

/** An outline put in place. `box` is the ink that it covers there. */
export interface Glyph {
  readonly path: string;
  readonly transform: string;
  readonly box: Box;
}

/** Puts the outline's left edge at `left` and its baseline at `y`. */
export function place({ path, box }: Outline, left: number, y: number, scale = 1, scaleY = scale): Glyph {
  const x = left - box.left * scale;
  return {
    path,
    transform: `translate(${x} ${y}) scale(${scale / 100} ${scaleY / 100})`,
    box: { left, top: y + box.top * scaleY, right: x + box.right * scale, bottom: y + box.bottom * scaleY },
  };
}

export function widthOf({ left, right }: Box): number {
  return right - left;
}

export function boundsOf(boxes: readonly Box[]): Box {
  return {
    left: Math.min(...boxes.map((box) => box.left)),
    top: Math.min(...boxes.map((box) => box.top)),
    right: Math.max(...boxes.map((box) => box.right)),
    bottom: Math.max(...boxes.map((box) => box.bottom)),
  };
}

export function viewBoxOf(box: Box): string {
  return `${box.left} ${box.top} ${widthOf(box)} ${box.bottom - box.top}`;
}

/** One SVG path that fills them all. */
export function rectangles(boxes: readonly Box[]): string {
  return boxes.map(({ left, top, right, bottom }) => `M${left} ${top}H${right}V${bottom}H${left}Z`).join('');
}
