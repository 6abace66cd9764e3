interface ReportTags {
  /** The part of the app that failed. Never notes or user text. */
  readonly area: string;
}

export type Report = (error: unknown, tags: ReportTags) => void;

export interface LoggedError {
  readonly at: number;
  readonly area: string;
  readonly message: string;
  readonly appVersion: string;
  readonly inputMode: string;
}
