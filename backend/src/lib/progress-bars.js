import { Presets, SingleBar } from 'cli-progress';

const OPTIONS = {
  format: '  {bar} {percentage}%  {step}  {duration_formatted}',
  barsize: 24,
  autopadding: true,
  // A log file gets a line when a step starts and ends, and now and then between.
  noTTYOutput: true,
  notTTYSchedule: 30_000,
};

/** Runs `work(onProgress)`, showing its `{ step, done?, total? }` reports as a bar for each step. */
export async function withProgressBars(work) {
  let bar, currentStep;

  function onProgress({ step, done, total }) {
    if (step !== currentStep) {
      bar?.update(1);
      bar?.stop();
      bar = new SingleBar(OPTIONS, Presets.shades_classic);
      bar.start(1, 0, { step });
      currentStep = step;
    }
    if (total) bar.update(done / total);
  }

  try {
    const result = await work(onProgress);
    bar?.update(1);
    return result;
  } finally {
    bar?.stop();
  }
}
