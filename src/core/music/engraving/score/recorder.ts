import { Element, RenderContext, type TextMeasure } from 'vexflow/core';

import { boundsOf, type Box } from '../glyphs';
import { inkOf, PIXELS, signsFor } from './font';
import type { Ink, Shape, Sign } from './types';

type Point = readonly [x: number, y: number];

const ruler = {
  measureText(text: string): Partial<TextMetrics> {
    const { right, top, bottom } = inkOf(text);
    return {
      width: right,
      actualBoundingBoxLeft: 0,
      actualBoundingBoxRight: right,
      actualBoundingBoxAscent: -top,
      actualBoundingBoxDescent: bottom,
      fontBoundingBoxAscent: -top,
      fontBoundingBoxDescent: bottom,
    };
  },
};

/** VexFlow measures its signs on a canvas. This one answers from the outlines, so no font need be loaded. */
export function measureFromOutlines(): void {
  Element.setTextMeasurementCanvas({ getContext: () => ruler } as unknown as HTMLCanvasElement);
}

const boxAround = (points: readonly Point[]): Box =>
  boundsOf(points.map(([x, y]) => ({ left: x, right: x, top: y, bottom: y })));

function unsupported(): never {
  throw new Error('The score is drawn with signs, straight lines and polygons only');
}

/** Takes down what VexFlow draws, in staff spaces. Colours are left to the screen. */
export class Recorder extends RenderContext implements Ink {
  readonly signs: Sign[] = [];
  readonly rules: Box[] = [];
  readonly shapes: Shape[] = [];
  fillStyle = '';
  strokeStyle = '';
  private points: Point[] = [];
  private lineWidths = [1];

  fillText(text: string, x: number, y: number): this {
    this.signs.push(...signsFor(text, x / PIXELS, y / PIXELS));
    return this;
  }

  measureText(text: string): TextMeasure {
    const { right, top, bottom } = inkOf(text);
    return { x: 0, y: top, width: right, height: bottom - top };
  }

  fillRect(x: number, y: number, width: number, height: number): this {
    this.moveTo(x, y).lineTo(x + width, y + height);
    this.rules.push(boxAround(this.points));
    return this;
  }

  moveTo(x: number, y: number): this {
    return this.beginPath().lineTo(x, y);
  }

  lineTo(x: number, y: number): this {
    this.points.push([x / PIXELS, y / PIXELS]);
    return this;
  }

  beginPath(): this {
    this.points = [];
    return this;
  }

  /** Stems and ledger lines, which are upright or level. */
  stroke(): this {
    const { left, top, right, bottom } = boxAround(this.points);
    const half = (this.lineWidths.at(-1) ?? 1) / PIXELS / 2;
    this.rules.push(
      left === right
        ? { left: left - half, right: right + half, top, bottom }
        : { left, right, top: top - half, bottom: bottom + half },
    );
    return this;
  }

  fill(): this {
    this.shapes.push({ path: `M${this.points.join('L')}Z`, box: boxAround(this.points) });
    return this;
  }

  setLineWidth(width: number): this {
    this.lineWidths.splice(-1, 1, width);
    return this;
  }

  save(): this {
    this.lineWidths.push(this.lineWidths.at(-1) ?? 1);
    return this;
  }

  restore(): this {
    this.lineWidths.pop();
    return this;
  }

  private readonly ignore = (): this => this;
  getFont = (): string => '';
  setFont = this.ignore;
  setFillStyle = this.ignore;
  setStrokeStyle = this.ignore;
  setBackgroundFillStyle = this.ignore;
  setShadowColor = this.ignore;
  setShadowBlur = this.ignore;
  setLineCap = this.ignore;
  setLineDash = this.ignore;
  closePath = this.ignore;
  pointerRect = this.ignore;
  openGroup = (): undefined => undefined;
  closeGroup = this.ignore;

  add = unsupported;
  arc = unsupported;
  bezierCurveTo = unsupported;
  quadraticCurveTo = unsupported;
  rect = unsupported;
  clear = unsupported;
  clearRect = unsupported;
  resize = unsupported;
  scale = unsupported;
  openRotation = unsupported;
  closeRotation = unsupported;
}
