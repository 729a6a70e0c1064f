import { Command, InvalidArgumentError, Option } from '@commander-js/extra-typings';
import { version } from '../package.json';

/** A parser for an option that takes a whole number in a range. */
const wholeNumber = (min: number, max: number) => (text: string) => {
  if (/^\d+$/.test(text) && Number(text) >= min && Number(text) <= max) return Number(text);
  throw new InvalidArgumentError(`It must be a whole number from ${min} to ${max}.`);
};

/** Each action imports its command, so that a run loads only the libraries that it needs. */
export const program = new Command('sunny-terraces')
  .description('Builds, inspects and serves the dataset of the Sunny Terrace Finder.')
  .version(version);

program
  .command('download')
  .summary('fill a sources folder from the live services')
  .description(
    'Fills a sources folder from OpenStreetMap, 3DBAG, the national laser scan, PDOK and the permit register of Amsterdam. Run it again to resume after a break.',
  )
  .addOption(new Option('--municipality <name>', 'one municipality').conflicts('country'))
  .option('--country', 'the whole of the Netherlands')
  .option('--out <sources>', 'the folder to fill')
  .option('--osm <file>', 'read this .osm.pbf extract in place of fetching one')
  .option('--refresh', 'ask again for everything, also what is cached')
  .option('--check', 'only try one small request of every kind, and print a table')
  .action(async (options) => (await import('./commands/runDownload')).runDownload(options));

program
  .command('build')
  .summary('build a dataset from a sources folder')
  .description(
    'Builds a dataset offline, and reports what it kept, merged, estimated and dropped. A failed build leaves the previous dataset whole.',
  )
  .requiredOption('--sources <sources>', 'a folder with buildings/, and venues/ or permits/')
  .requiredOption('--out <dataset>', 'the file to write')
  .option('--corrections <folder>', 'also apply the corrections in this folder')
  .option('--shadows <folder>', 'also write the town as shadow tiles, in a folder of their own')
  .option('--municipality <name>', 'keep only the venues of this municipality')
  .option('--workers <count>', 'threads that cast skylines', wholeNumber(1, 256))
  .option('--verbose', 'name every merged, doubtful and dropped venue in the report')
  .action(async (options) => (await import('./commands/runBuild')).runBuild(options));

program
  .command('validate')
  .summary('check a folder of corrections')
  .description(
    'Reads a folder of corrections as build does, and fails if any file or feature in it cannot be used. It needs no other sources.',
  )
  .argument('<corrections>', 'the folder')
  .action(async (folder) => (await import('./commands/runValidate')).runValidate(folder));

program
  .command('review')
  .summary('say whether a dataset is fit to publish, and what it changes')
  .description(
    'Prints in Markdown what a dataset adds, removes and corrects. It fails for one that a release would refuse, or that has lost over a tenth of its terraces or of those of a large town.',
  )
  .argument('<dataset>', 'the new dataset')
  .option('--against <dataset>', 'the one that is published now')
  .option('--allow-loss', 'accept that many terraces are gone')
  .action(async (file, options) => (await import('./commands/runReview')).runReview(file, options));

program
  .command('export')
  .description('print a dataset as plain JSON or GeoJSON')
  .argument('<dataset>', 'a file made by build or pack')
  .addOption(
    new Option('--format <format>', 'the form to print')
      .choices(['json', 'geojson'] as const)
      .default('json' as const),
  )
  .action(async (file, options) => (await import('./commands/runExport')).runExport(file, options));

program
  .command('pack')
  .summary('pack plain JSON into a dataset')
  .description(
    'The reverse of export. It needs only "terraces", each with id, name, category, lat, lon, municipality and horizon.',
  )
  .argument('<file>', 'plain JSON or GeoJSON, as export prints it')
  .requiredOption('--out <dataset>', 'the file to write')
  .action(async (file, options) => (await import('./commands/runPack')).runPack(file, options));

program
  .command('day')
  .summary("print each terrace's sun intervals on a date")
  .description(
    'Prints a JSON line for each terrace: {id, name, intervals: [{start, end, minutes}]}, in Amsterdam time.',
  )
  .argument('<dataset>', 'a file made by build or pack')
  .requiredOption('--date <YYYY-MM-DD>', 'the day')
  .option('--id <id>', 'only this terrace')
  .action(async (file, options) => (await import('./commands/runDay')).runDay(file, options));

program
  .command('spot')
  .summary('cast the horizon of any place from shadow tiles')
  .description(
    'Prints a JSON line for each place, in order: {lat, lon, horizon}. Where nobody can sit, the horizon is null and a reason is given.',
  )
  .argument('<LAT,LON...>', 'places, such as 52.3731,4.8897')
  .requiredOption('--shadows <folder>', 'the tiles that build wrote')
  .action(async (places, options) => (await import('./commands/runSpot')).runSpot(places, options));

const DATASET_HELP = 'the dataset; without it, the one that `ensure` gives';

program
  .command('serve')
  .description('serve the web app')
  .option('--dataset <dataset>', DATASET_HELP)
  .addOption(
    new Option('--port <port>', 'the port, or 0 for any free one')
      .env('PORT')
      .argParser(wholeNumber(0, 65535))
      .default(8080),
  )
  .option('--host <address>', 'the address to listen on', '127.0.0.1')
  .action(async (options) => (await import('./commands/runServe')).runServe(options));

program
  .command('site')
  .description('write the web app as static files, for any host and any subpath')
  .option('--dataset <dataset>', DATASET_HELP)
  .requiredOption('--out <folder>', 'the folder to write into')
  .option('--max-mb <size>', 'refuse a site that is larger', wholeNumber(1, 1e6))
  .action(async (options) => (await import('./commands/runSite')).runSite(options));

program
  .command('ensure')
  .summary('make sure of a dataset and print its path')
  .description(
    'Prints the path of the first dataset that can be had: SUNNY_DATASET, a build of SUNNY_SOURCES, the real one of last time, a download of Amsterdam, or a made-up demo town.',
  )
  .option('--out <dataset>', 'also copy it to this file')
  .action(async (options) => (await import('./commands/runEnsure')).runEnsure(options));
