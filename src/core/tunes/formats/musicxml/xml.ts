import { decodeHTMLStrict } from 'entities/decode';
import { SaxesParser } from 'saxes';

import { LIMITS, Refusal, refuseIfOver } from '../../types';
import { inSlices, type Sliced } from '../slices';

const SLICE = 32_000;
const LONGEST_TEXT = 1000;

export interface XmlElement {
  readonly name: string;
  readonly attributes: Readonly<Record<string, string | undefined>>;
  readonly children: XmlElement[];
  text: string;
}

/** Is shown each element as it closes, with its ancestors from the root down. One that it takes is not kept. */
export type Taker = (element: XmlElement, ancestors: readonly XmlElement[]) => boolean;

/** Gives the root, with whatever was not taken. So a long score is never in memory as a whole. */
export function* readXml(written: string, take: Taker): Sliced<XmlElement> {
  const text = written.trimStart();
  const parser = new SaxesParser();
  const open: XmlElement[] = [];
  const heldBefore: number[] = [];
  let held = 0;
  let root: XmlElement | undefined;

  function hold(): void {
    held += 1;
    refuseIfOver(
      held,
      LIMITS.tagsInBar,
      'XML tags, attributes and entities in one bar or outside its bars, the limit',
    );
  }

  function addText(more: string): void {
    const element = open[open.length - 1];
    if (element?.children.length === 0) element.text = (element.text + more).slice(0, LONGEST_TEXT);
  }

  /** One that a document declares for itself is never expanded or fetched, and stays as it was written. */
  function entityNamed(name: string): string {
    hold();
    return decodeHTMLStrict(`&${name};`);
  }

  parser.ENTITIES = new Proxy({}, { get: (_, name) => entityNamed(String(name)) });
  parser.on('error', () => {
    throw new Refusal(`its XML is damaged or cut off at line ${parser.line}`);
  });
  parser.on('text', addText);
  parser.on('cdata', addText);
  parser.on('attribute', hold);
  parser.on('opentagstart', () => {
    refuseIfOver(heldBefore.push(held), LIMITS.tagDepth, 'XML tags inside one another, the limit');
    hold();
  });
  parser.on('opentag', ({ name, attributes }) => open.push({ name, attributes, children: [], text: '' }));
  parser.on('closetag', () => {
    const element = open.pop() as XmlElement;
    const before = heldBefore.pop() as number;
    if (open.length === 0) root = element;
    else if (take(element, open)) held = before;
    else open[open.length - 1]?.children.push(element);
  });
  yield* inSlices(text.length, SLICE, (from, to) => parser.write(text.slice(from, to)));
  parser.close();
  return root as XmlElement;
}

export function childrenNamed(element: XmlElement | undefined, name: string): XmlElement[] {
  return element?.children.filter((child) => child.name === name) ?? [];
}

function childNamed(element: XmlElement | undefined, name: string): XmlElement | undefined {
  // Asked a dozen times for each note, where `find` is slower.
  if (element) for (const child of element.children) if (child.name === name) return child;
  return undefined;
}

export function elementAt(element: XmlElement | undefined, ...path: string[]): XmlElement | undefined {
  return path.reduce(childNamed, element);
}

export function textOf(element: XmlElement | undefined, ...path: string[]): string {
  return elementAt(element, ...path)?.text.trim() ?? '';
}

export function numberAt(element: XmlElement | undefined, ...path: string[]): number {
  return Number(textOf(element, ...path)) || 0;
}
