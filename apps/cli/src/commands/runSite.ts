import { readSettings, readStoreSettings } from '@sunny/settings';
import { appLinkFiles } from '../site/appLinks';
import { loadSite } from '../site/loadSite';
import { withPlainPages } from '../site/plainPages';
import { checkSiteOutput, writeSite } from '../site/writeSite';
import { UserError } from '../UserError';

interface Options {
  dataset?: string;
  out: string;
  maxMb?: number;
}

export async function runSite({ dataset, out, maxMb }: Options): Promise<void> {
  const settings = readSettings(process.env);
  if (settings.tilesFolder) {
    throw new UserError(
      `A static site needs a TileJSON URL in SUNNY_TILES, not the folder ${settings.tilesFolder}.`,
    );
  }
  const { publicUrl } = settings.app;
  const appLinks = appLinkFiles(publicUrl, readStoreSettings(process.env));
  await checkSiteOutput(out);
  const { site, plain, shadows, summary } = await loadSite({
    ...settings,
    datasetFile: dataset ?? settings.datasetFile,
  });
  const { fileCount, sizeBytes, kept } = await writeSite(
    out,
    withPlainPages([...site, ...appLinks], plain),
    shadows,
    maxMb,
  );
  const size = `${fileCount} files, ${(sizeBytes / 1e6).toFixed(1)} MB`;
  console.log(`Wrote the web app with ${summary} to ${out}: ${size}`);
  for (const name of kept) console.log(`Kept your own ${name}.`);
  if (!plain) console.log('Set SUNNY_PUBLIC_URL for a page for each terrace, and a sitemap.');
  if (publicUrl && appLinks.size > 0 && new URL(publicUrl).pathname !== '/') {
    console.log(
      `For links to open the apps, copy .well-known to the root of ${new URL(publicUrl).host}.`,
    );
  }
}
