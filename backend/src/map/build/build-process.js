// The process that build-map.js starts. It takes one job, and answers with progress and an outcome.
import { once } from 'node:events';
import { Refusal } from '../../lib/refusal.js';
import { buildParts } from './build-parts.js';
import { checkService } from './check-service.js';
import { isRunning } from '../map-store.js';

const PROGRESS_INTERVAL_MS = 100;

const parentPid = process.ppid;
let lastReport = { step: null, at: 0 };

function onProgress(progress) {
  const at = performance.now();
  if (progress.step === lastReport.step && at - lastReport.at < PROGRESS_INTERVAL_MS) return;
  lastReport = { step: progress.step, at };
  // The work seldom yields to the event loop, so a 'disconnect' event would come minutes late.
  if (!isRunning(parentPid)) process.exit(1);
  process.send({ progress });
}

const worseMap = (losses) =>
  new Refusal(
    'worse_map',
    `The previous map stays, because the new one would serve less:\n  ${losses.join('\n  ')}\n` +
      'Use a mended extract, or take this one with "npm run map -- --force".',
  );

async function outcomeOf({ files, dir, served, previous }) {
  try {
    const counts = await buildParts({ files, dir, onProgress });
    const { faults, losses } = await checkService({ dir, counts }, served, previous);
    if (losses.length > 0) throw worseMap(losses);
    const { maxRSS, userCPUTime, systemCPUTime } = process.resourceUsage();
    const cost = {
      seconds: Math.round(process.uptime()),
      peakMegabytes: Math.round(maxRSS / 1024),
      cpuSeconds: Math.round((userCPUTime + systemCPUTime) / 1e5) / 10,
    };
    return { result: { counts, faults, cost } };
  } catch (error) {
    if (error instanceof Refusal) return { refusal: { code: error.code, message: error.message } };
    // A full disk or an unreadable file is for the user to put right, and is no fault of the code.
    if (error.syscall)
      return {
        refusal: { code: 'build_stopped', message: `The map was not built: ${error.message}` },
      };
    return { fault: error.stack };
  }
}

const [job] = await once(process, 'message');
process.send({ outcome: await outcomeOf(job) }, () => process.disconnect());
