import { type Options, Presets, SingleBar } from 'cli-progress';

export function startProgressBar(total: number, options: Options): SingleBar {
  const progressBar = new SingleBar(
    {
      // The default turns the terminal's line wrap off until `stop()`, which
      // does not run after SIGINT.
      linewrap: true,
      noTTYOutput: true,
      ...options,
    },
    Presets.shades_classic
  );
  progressBar.start(total, 0);
  return progressBar;
}
