/** What went wrong, which decides how often the request is tried again. */
export type FailureKind = 'busy' | 'connection' | 'damaged' | 'permanent';

/** A live service, and how to treat it. */
export interface Service {
  name: string;
  /** The environment variable that holds its address. */
  setting: string;
  url: string;
  headers?: Record<string, string>;
  /** How long it may stay silent, before its reply or within it. */
  silenceMs: number;
  /** How often a request is tried again. */
  retries: Record<FailureKind, number>;
  /** Whether it may redirect to another host. */
  hasMirrors?: boolean;
  /** What to add to a 401 or 403. */
  refusalHint?: string;
}
