import { APP_LINK } from '@sunny/links';

/** What a page's query is appended to. */
export const linkBase = (): string => APP_LINK;

/** A phone's link arrives whole. */
export const withFragment = (path: string): string => path;
