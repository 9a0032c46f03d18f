/** Draws a bar on a terminal while `work` reports how far it is, from 0 to 1. */
export async function withProgress<T>(
  label: string,
  work: (report: (fraction: number) => void) => Promise<T>,
): Promise<T> {
  const { default: progress } = await import('cli-progress');
  const bar = new progress.SingleBar(
    { format: `${label} {bar} {percentage}%`, clearOnComplete: true, linewrap: true },
    progress.Presets.shades_classic,
  );
  bar.start(1, 0);
  return work((fraction) => bar.update(fraction)).finally(() => bar.stop());
}
