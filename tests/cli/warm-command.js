// Runs the built command again and again in one process, whose packages stay loaded: loading them is most of a run.
import { pathToFileURL } from 'node:url';

const [node, , main, endMark] = process.argv;
let runs = 0;
process.stdout.setMaxListeners(0);

process.on('message', async (words) => {
  process.argv = [node, main, ...words];
  await import(`${pathToFileURL(main)}?run=${runs++}`);
  for (const stream of [process.stdout, process.stderr]) stream.write(endMark);
  process.send(process.exitCode);
});
