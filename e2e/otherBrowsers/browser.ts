interface Point {
  readonly x: number;
  readonly y: number;
}

/** What the flows need of a browser. */
export interface Browser {
  visit(address: string): Promise<unknown>;
  reload(): Promise<unknown>;
  evaluate<Result>(inPage: (text: string) => Result, text: string): Promise<Result>;
  click(point: Point): Promise<unknown>;
  type(text: string): Promise<unknown>;
  chooseFile(path: string): Promise<unknown>;
  screenshot(): Promise<Buffer>;
  quit(): Promise<unknown>;
}

export const TABLET = { width: 820, height: 1180 };
export const FILE_INPUT = 'input[type=file]';
