// The ready mail or GitHub issue that carries a user's changes to the publisher.
import { writeChangesPayload, type Change } from '@sunny/changes';
import { formatLink } from '@sunny/links';
import { MAX_LINK_LENGTH, oneLine, wellFormed } from '@sunny/terraces';
import { describeChange } from '../../i18n/describeChange';
import type { Strings } from '../../i18n/strings';

/** Windows cuts a longer mailto: address short, and GitHub refuses a longer request. */
const MAX_URL_LENGTH = { mail: 2000, github: 8000 };
/** More lines than this fit in neither. */
const MAX_LISTED = 100;

/** A contact is a `mailto:` address or a repository's, as the settings give it. */
export const kindOfContact = (contact: string): 'mail' | 'github' =>
  contact.startsWith('mailto:') ? 'mail' : 'github';

export const nameOfContact = (contact: string) => contact.replace(/^(mailto:|https:\/\/)/, '');

export interface Draft {
  url: string;
  /** The changes do not fit in a link, so the user has to attach their file. */
  needsFile: boolean;
}

export function draftOf(
  changes: readonly Change[],
  { contact, publicUrl }: { contact: string; publicUrl: string | null },
  strings: Strings,
): Draft {
  const { message: words } = strings.changes;
  const kind = kindOfContact(contact);
  const lines = changes
    .slice(0, MAX_LISTED)
    .map((change) => `- ${oneLine(change.name)}: ${describeChange(change, strings)}`);

  function urlWith(listedCount: number, ending: string) {
    const rest = changes.length - listedCount;
    const list = [...lines.slice(0, listedCount), ...(rest > 0 ? [words.more(rest)] : [])];
    // In a code block a name cannot become a link, a picture or a mention.
    const block = kind === 'github' ? ['```text', ...list, '```'] : list;
    const body = [...block, '', ending, '', words.licence].join('\r\n');
    const [title, text] = [words.subject(changes.length), body].map((part) =>
      encodeURIComponent(wellFormed(part)),
    );
    return kind === 'github'
      ? `${contact}/issues/new?title=${title}&body=${text}`
      : `${contact}?subject=${title}&body=${text}`;
  }
  const fits = (url: string) => url.length <= MAX_URL_LENGTH[kind];

  if (publicUrl && changes.length <= MAX_LISTED) {
    const link = formatLink(publicUrl, { page: 'review', payload: writeChangesPayload(changes) });
    const url = urlWith(changes.length, `${words.link}\r\n${link}`);
    if (link.length <= MAX_LINK_LENGTH && fits(url)) return { url, needsFile: false };
  }
  let listedCount = lines.length;
  while (listedCount > 0 && !fits(urlWith(listedCount, words.attach))) listedCount--;
  return { url: urlWith(listedCount, words.attach), needsFile: true };
}
