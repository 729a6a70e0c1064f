import { mkdirSync, renameSync } from 'node:fs';
import { access, constants, mkdir, rm, rmdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { SHADOWS_PATH } from '@sunny/settings';
import { isImmutable } from '@sunny/settings/siteFiles';
import { withDraft, withLock } from '../drafts';
import { writingTo } from '../files';
import { prepareShadowFolder, withNewTiles, type ShadowFolder } from '../shadowFolder';
import { UserError } from '../UserError';
import { integrityOf, PAGE, SERVICE_WORKER } from './assembleSite';
import { OwnFiles } from './OwnFiles';
import { copyShadowTiles } from './shadowTiles';

/** These name the other files, so they come last and the folder works at every moment. */
const LAST = [PAGE, SERVICE_WORKER];

/** A host has one of each, so the user's own is kept in place of ours. */
const GIVES_WAY = ['404.html', 'robots.txt', 'sitemap.xml', '.nojekyll'];

interface WrittenSite {
  /** Of the new release, with its tiles. */
  readonly fileCount: number;
  readonly sizeBytes: number;
  /** The user's own files that stand in place of ours. */
  readonly kept: readonly string[];
}

const refusal = (file: string) =>
  new UserError(
    `Cannot write ${file}: site did not write the file that is there, or it was changed since. Move it away, or choose another folder.`,
  );

/** Refuses a folder that holds another site, before a dataset is downloaded or built for it. */
export function checkSiteOutput(out: string): Promise<void> {
  return writingTo(out, async () => {
    await mkdir(out, { recursive: true });
    await access(out, constants.W_OK);
    await withLock(out, async () => {
      const own = await OwnFiles.in(out);
      for (const name of LAST) {
        if ((await own.look(name)).state === 'foreign') throw refusal(path.join(out, name));
      }
    });
  });
}

/**
 * Replaces and removes only what an earlier run wrote, and changes nothing until every new file is
 * on the disk. A file whose content is the same is left as it is.
 */
export function writeSite(
  out: string,
  files: Iterable<readonly [name: string, content: string | Buffer]>,
  shadows: ShadowFolder | undefined,
  maxMb = Infinity,
): Promise<WrittenSite> {
  const tilesFolder = path.join(out, SHADOWS_PATH);
  const write = async (draft: string) => {
    if (shadows) await prepareShadowFolder(tilesFolder);
    const own = await OwnFiles.in(out);
    const written = new Map<string, string>();
    const changed: string[] = [];
    const kept: string[] = [];
    const size = { fileCount: 0, sizeBytes: 0 };
    const count = (content: string | Uint8Array) => {
      size.fileCount++;
      size.sizeBytes += Buffer.byteLength(content);
    };

    await mkdir(draft);
    for (const [name, content] of files) {
      const integrity = integrityOf(content);
      const present = await own.look(name);
      if (present.state === 'foreign') {
        // The very same file needs no writing, and does not become ours to remove.
        if (present.integrity === integrity) continue;
        if (!GIVES_WAY.includes(name)) throw refusal(path.join(out, name));
        kept.push(name);
        continue;
      }
      written.set(name, integrity);
      count(content);
      if (present.integrity === integrity) continue;
      await writeFile(path.join(draft, String(changed.length)), content);
      changed.push(name);
    }

    // Recorded first, so that the next run knows both releases if this one is killed.
    const install = () => {
      if (size.sizeBytes > maxMb * 1e6) {
        const sizeMb = (size.sizeBytes / 1e6).toFixed(1);
        throw new UserError(
          `The site would be ${sizeMb} MB in ${size.fileCount} files, and the limit is ${maxMb} MB.`,
        );
      }
      own.record(draft, { release: own.release, others: [...own.others, ...written] });
      const order = [...changed.entries()].sort(
        ([, a], [, b]) => LAST.indexOf(a) - LAST.indexOf(b),
      );
      for (const [number, name] of order) {
        mkdirSync(path.dirname(path.join(out, name)), { recursive: true });
        renameSync(path.join(draft, String(number)), path.join(out, name));
      }
    };
    if (shadows) {
      await withNewTiles(tilesFolder, async (tiles) => {
        await copyShadowTiles(shadows, (file, bytes) => {
          count(bytes);
          return tiles.write(file, bytes);
        });
        await tiles.installWith(install);
      });
    } else {
      install();
    }

    const others = await removeOlderFiles(out, own, written);
    count(own.record(draft, { release: [...written], others }));
    return { ...size, kept };
  };
  return writingTo(out, () => withLock(out, () => withDraft(out, write)));
}

/** Returns those that stay: what a visitor who is still loading the last release can ask for. */
async function removeOlderFiles(out: string, own: OwnFiles, written: ReadonlyMap<string, string>) {
  const stays = own.release.filter(([name]) => isImmutable(name) && !written.has(name));
  const needed = new Set([...written.keys(), ...stays.map(([name]) => name)]);
  for (const [name] of [...own.release, ...own.others]) {
    if (needed.has(name) || (await own.look(name)).state !== 'own') continue;
    await rm(path.join(out, name));
    // This fails, as it should, until the folder is empty.
    if (name.includes('/')) await rmdir(path.join(out, path.dirname(name))).catch(() => {});
  }
  return stays;
}
