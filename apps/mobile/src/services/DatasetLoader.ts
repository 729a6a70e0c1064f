import { ArrivedParts, indexIn, readPart, type Dataset } from '@sunny/terraces';
import { markBusy } from './busy';
import { arePartsStored, loadDataset, loadPart, opening } from './loadDataset';

export interface LoadState {
  readonly arrived: ArrivedParts;
  /** Of a part that is still missing. */
  readonly failure?: { readonly error: unknown };
}

/** Something that waits for files. */
interface Need {
  readonly files: readonly string[];
  readonly met: Promise<void>;
  readonly resolve: () => void;
}

/** Work on a dataset that has grown, to be done before the app is drawn with it. */
type Prepare = (dataset: Dataset) => Promise<unknown>;

/** The whole country takes only this many requests at a time, to leave room for what is on screen. */
const COUNTRY_REQUESTS = 3;
const MAX_REQUESTS = 8;
const RETRY_AFTER_MS = 10_000;

/** Fetches a dataset's parts as they are needed, the smallest need first. */
export class DatasetLoader {
  private state: LoadState;
  private readonly needs = new Map<string, Need>();
  private readonly requested = new Set<string>();
  private readonly failures = new Map<string, unknown>();
  private readonly listeners = new Set<() => void>();
  private retryTimer: ReturnType<typeof setTimeout> | undefined;
  private isPublishing = false;

  /** Opens the dataset, with the parts that the page has asked for already. */
  static async open(prepare: Prepare): Promise<DatasetLoader> {
    const head = await loadDataset();
    const files = new Map<string, unknown>();
    const early = [...opening.files].map(async ([file, json]) =>
      files.set(file, readPart(head, file, await json)),
    );
    await Promise.allSettled(early);
    return new DatasetLoader(head, files, prepare);
  }

  private constructor(
    private readonly head: unknown,
    private readonly files: Map<string, unknown>,
    private readonly prepare: Prepare,
  ) {
    this.state = { arrived: new ArrivedParts(head, new Map(files)) };
  }

  readonly getState = () => this.state;

  readonly subscribe = (listener: () => void) => {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  };

  /** Resolves once the state has these files, or the whole dataset. It outlasts failures. */
  need(wanted: readonly string[]): Promise<void> {
    const { arrived } = this.state;
    // The lists of ids are not stored for offline use, and all parts together tell the same.
    const files = arePartsStored() && wanted.some(this.isIdFile) ? arrived.missing() : wanted;
    if (files.length === 0 || arrived.isWhole) return Promise.resolve();
    const key = files.join();
    const known = this.needs.get(key);
    if (known) return known.met;

    let resolve = () => {};
    const met = new Promise<void>((given) => (resolve = given));
    this.needs.set(key, { files, met, resolve });
    // A render may call this, and must not change the state.
    queueMicrotask(() => this.advance());
    return met;
  }

  readonly retry = () => {
    clearTimeout(this.retryTimer);
    this.retryTimer = undefined;
    this.failures.clear();
    this.setState({ arrived: this.state.arrived });
    this.advance();
  };

  private readonly isIdFile = (file: string) => indexIn(this.head).idFiles.includes(file);

  private advance(): void {
    void this.publishMetNeeds();
    const wholeCount = this.state.arrived.missing().length;
    for (const { files } of [...this.needs.values()].sort(
      (a, b) => a.files.length - b.files.length,
    )) {
      // After a failure the country waits for the retry, or every part would fail in turn.
      const countryLimit = this.failures.size > 0 ? 0 : COUNTRY_REQUESTS;
      const limit =
        files.length > MAX_REQUESTS && files.length >= wholeCount ? countryLimit : MAX_REQUESTS;
      for (const file of files) {
        if (this.requested.size >= limit) break;
        const isNew =
          !this.files.has(file) && !this.requested.has(file) && !this.failures.has(file);
        if (isNew) void this.request(file);
      }
    }
  }

  /** Each new state redraws the map, so a part that nothing waits for alone makes none. */
  private async publishMetNeeds(): Promise<void> {
    const present = new Map(this.files);
    const isMet = ({ files }: Need) => files.every((file) => present.has(file));
    if (this.isPublishing || ![...this.needs.values()].some(isMet)) return;
    const arrived = new ArrivedParts(this.head, present);
    const done = markBusy('data');
    this.isPublishing = true;
    // Damage that this meets is met again by the render, which reports it.
    await Promise.allSettled([this.prepare(arrived.dataset)]);
    this.isPublishing = false;
    this.setState(arrived.isWhole ? { arrived } : { ...this.state, arrived });
    for (const [key, need] of this.needs) {
      if (!arrived.isWhole && !isMet(need)) continue;
      this.needs.delete(key);
      need.resolve();
    }
    this.advance();
    done();
  }

  private async request(file: string): Promise<void> {
    const done = markBusy('data');
    this.requested.add(file);
    try {
      this.files.set(file, readPart(this.head, file, await loadPart(file)));
    } catch (error) {
      this.failures.set(file, error);
      this.retryTimer ??= setTimeout(this.retry, RETRY_AFTER_MS);
      if (!this.state.failure && !this.state.arrived.isWhole)
        this.setState({ ...this.state, failure: { error } });
    }
    this.requested.delete(file);
    this.advance();
    done();
  }

  private setState(state: LoadState): void {
    this.state = state;
    for (const listener of this.listeners) listener();
  }
}
