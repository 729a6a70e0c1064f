import type { IncomingHttpHeaders } from 'node:http';

export type ServiceName = 'osm' | 'scan' | 'buildings' | 'permits' | 'municipalities';

export interface StandInRequest {
  service: ServiceName;
  url: URL;
  headers: IncomingHttpHeaders;
}

export interface StandInReply {
  status?: number;
  headers?: Record<string, string>;
  /** Text and bytes are sent as they are, and anything else as JSON. */
  body: unknown;
  /** Drops the connection halfway through the body. */
  isBrokenOff?: boolean;
}

/** `pageLimit` caps a page below what was asked for, so that a small town has several. */
export type StandIn = (asked: StandInRequest, pageLimit: number) => StandInReply;
