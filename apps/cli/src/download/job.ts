import type { Progress } from '../Progress';
import type { ServiceClient } from './ServiceClient';
import type { Services } from './services';
import type { StagedSources } from './StagedSources';
import type { ReplyCache } from './workFolder';

/** What each step of a download works with. */
export interface Job {
  services: Services;
  client: ServiceClient;
  cache: ReplyCache;
  staged: StagedSources;
  progress: Progress;
  /** What the sources will lack, a sentence each. */
  missing: string[];
}
