export interface PickedFile {
  readonly name: string;
  /** Known before reading, so that an oversized file is refused at once. */
  readonly size: number;
  bytes(): Promise<Uint8Array>;
}

/** One that another app sent, or that was dropped on the page. */
export interface ArrivedFile extends PickedFile {
  /** Deletes the app's own copy. */
  release?(): void;
}

export interface Files {
  /** Nothing if the pianist cancels. */
  pick(): Promise<PickedFile | undefined>;
  /** None if the pianist cancels. */
  pickSeveral(): Promise<PickedFile[]>;
  /** The share sheet on a phone, a download in a browser. */
  saveJson(name: string, text: string): Promise<void>;
  saveText(name: string, text: string): Promise<void>;
  /** The site that shared links lead to. Empty in a phone app that has none. */
  readonly linkOrigin: string;
  /** Shares a link to a path of this app. A browser copies it instead. */
  shareLink(path: string): Promise<'shared' | 'copied'>;
}
