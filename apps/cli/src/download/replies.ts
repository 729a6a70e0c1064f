import { stripVTControlCharacters } from 'node:util';
import type { MultiPolygon } from 'geojson';
import { z } from 'zod';
import { currentTime } from '../clock';
import { UserError } from '../UserError';
import { fromRd, type LonLat, type RdPoint } from '../rd';
import type { FailureKind, Service } from './Service';

export interface Reply {
  /** After any redirects. */
  url: string;
  status: number;
  /** Empty if absent. */
  header: (name: string) => string;
  body: AsyncIterable<Buffer>;
}

/** One failed attempt. The message follows the service's name: "3DBAG" "answered 504". */
export class ServiceFailure extends Error {
  override name = 'ServiceFailure';

  constructor(
    message: string,
    readonly kind: FailureKind = 'permanent',
    /** The least time to stay away before trying again. */
    readonly retryAfterMs = 0,
  ) {
    super(message);
  }
}

/** A request that was given up. Its cause is the last ServiceFailure, if it was sent at all. */
export class ServiceError extends UserError {}

const MAX_REPLY_MB = 200;
const RATE_LIMIT_WAIT_MS = 30_000;

/** The whole body of a reply with status 200. Throws a ServiceFailure for any other. */
export async function bytesOf(service: Service, reply: Reply): Promise<Buffer> {
  if (reply.status !== 200) throw await failureOf(service, reply);
  const chunks = [];
  let size = 0;
  for await (const chunk of reply.body) {
    size += chunk.length;
    if (size > MAX_REPLY_MB * 1e6) throw new ServiceFailure(`sent over ${MAX_REPLY_MB} MB`);
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

/** At least `count` bytes from the start of the body, if it has them. The rest is dropped. */
export async function firstBytesOf({ body }: Reply, count: number): Promise<Buffer> {
  let bytes = Buffer.alloc(0);
  for await (const chunk of body) {
    bytes = Buffer.concat([bytes, chunk]);
    if (bytes.length >= count) break;
  }
  return bytes;
}

/** Words a reply that is not the one that was asked for. */
export async function failureOf(service: Service, reply: Reply): Promise<ServiceFailure> {
  const { status } = reply;
  const gist = gistOf(String(await firstBytesOf(reply, 4000)));
  if (status === 200) return new ServiceFailure(`sent an error page: ${gist}`, 'damaged');
  const hint = (status === 401 || status === 403) && service.refusalHint;
  return new ServiceFailure(
    `answered ${status}: ${gist}${hint ? `. ${hint}` : ''}`,
    status === 408 || status === 429 || status >= 500 ? 'busy' : 'permanent',
    Math.max(retryAfterMs(reply.header('retry-after')), status === 429 ? RATE_LIMIT_WAIT_MS : 0),
  );
}

export async function jsonOf(service: Service, reply: Reply): Promise<unknown> {
  const text = new TextDecoder().decode(await bytesOf(service, reply));
  try {
    return JSON.parse(text);
  } catch {
    const what = /^\s*[{[]/.test(text) ? 'cut-off or damaged JSON' : `no JSON: ${gistOf(text)}`;
    throw new ServiceFailure(`sent ${what}`, 'damaged');
  }
}

/** The words of an HTML or XML error, as one short line that is safe to print. */
export function gistOf(body: string): string {
  const words = stripVTControlCharacters(body.slice(0, 4000))
    .replace(/<[^>]*>|\p{Cc}/gu, ' ')
    .replace(/\s+/g, ' ');
  return `"${words.trim().slice(0, 300)}"`;
}

/** The header holds either seconds or a date. */
function retryAfterMs(header: string): number {
  return (/^\d+$/.test(header) ? Number(header) * 1000 : Date.parse(header) - currentTime()) || 0;
}

export function parseReply<Parsed>(schema: z.ZodType<Parsed>, json: unknown): Parsed {
  const { success, data, error } = schema.safeParse(json);
  if (success) return data;
  const [issue] = error.issues;
  const where = issue?.path.join('.') || 'the top';
  throw new ServiceFailure(`sent a reply in an unexpected form, at ${where}: ${issue?.message}`);
}

// Each pair of ranges is wide for the country, yet refuses its points with the axes swapped.
const within = (min: number, max: number, unit: string) => {
  const error = `outside the Netherlands; the axes are swapped, or these are not ${unit}`;
  return z.number().min(min, { error }).max(max, { error });
};
const lonSchema = within(-5, 15, 'degrees');
const latSchema = within(45, 60, 'degrees');

/** Drops a third ordinate. */
const positionOf = (first: z.ZodNumber, second: z.ZodNumber) =>
  z.tuple([first, second], z.number()).transform(([a, b]): [number, number] => [a, b]);

export const lonLatSchema = positionOf(lonSchema, latSchema);
export const rdPointSchema = positionOf(
  within(-7000, 290_000, 'RD metres'),
  within(300_000, 630_000, 'RD metres'),
);

/** A Polygon or a MultiPolygon, as a list of polygons. */
export function polygonsSchema(position: z.ZodType<RdPoint | LonLat>) {
  const polygon = z.array(z.array(position));
  return z
    .discriminatedUnion('type', [
      z.object({ type: z.literal('Polygon'), coordinates: polygon }),
      z.object({ type: z.literal('MultiPolygon'), coordinates: z.array(polygon) }),
    ])
    .transform((area) => (area.type === 'Polygon' ? [area.coordinates] : area.coordinates));
}

export function areaFromRd(polygons: RdPoint[][][]): MultiPolygon {
  const coordinates = polygons.map((rings) => rings.map((ring) => ring.map(fromRd)));
  return { type: 'MultiPolygon', coordinates };
}
