import { Option } from 'commander';
import { Refusal } from '../../lib/refusal.js';
import {
  describeNews,
  followRelease,
  keepParts,
  takeParts,
} from '../../reference/follow-release.js';
import { diffTables, partOf } from '../../reference/parts.js';
import { releaseReport } from '../../reference/reports.js';
import { readShippedTables } from '../../reference/shipped.js';

export function addReleaseCommand(program, context) {
  program
    .command('release [parts...]')
    .description("show where this release's records differ from yours, and take them or keep yours")
    .option('--take', "replace yours with the release's")
    .addOption(
      new Option(
        '--keep',
        'keep yours, and hear no more until a release changes them again',
      ).conflicts('take'),
    )
    .action((parts, options) => compareWithRelease(context, parts, options));
}

async function compareWithRelease(context, typedParts, { take, keep }) {
  const release = readShippedTables();
  const { state, news } = await followRelease(context, release);
  const headings = new Map([
    ...Object.keys(state.own).map((part) => [
      part,
      `${part}: Yours. The release's has not changed since.`,
    ]),
    ...news.map((item) => [item.part, describeNews(item)]),
  ]);

  const unknown = typedParts.find((part) => !headings.has(part));
  if (unknown)
    throw new Refusal(
      'not_found',
      `${unknown} is not among those that differ: ${[...headings.keys()].join(', ') || 'none do'}.`,
    );
  // Unless they are named, only what the release has changed is taken or kept.
  const byDefault = take || keep ? news.map(({ part }) => part) : [...headings.keys()];
  const parts = typedParts.length > 0 ? typedParts : byDefault;
  if (parts.length === 0)
    return context.print('This release has nothing new for records of yours.');

  if (keep) {
    await keepParts(context, release, parts);
    return context.print(`Kept: ${parts.join(', ')}.`);
  }
  if (take) await takeParts(context, release, parts);
  const changes = diffTables(state.tables, release);
  const sections = parts.map((part) => ({
    heading: take ? part : headings.get(part),
    changes: changes.filter((change) => partOf(change) === part),
  }));
  const advice =
    "The arrows go from yours to the release's. Add --take or --keep, for the parts you name or else for all that have news.";
  context.print(releaseReport(sections, take ? `Taken: ${parts.join(', ')}.` : advice));
}
