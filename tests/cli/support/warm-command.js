// Runs the built command again and again in one process, whose packages stay loaded: loading them is most of a run.
import { pathToFileURL } from 'node:url';

const [node, , main, endMark] = process.argv;
let runs = 0;
process.stdout.setMaxListeners(0);

process.exit = (code) => {
  for (const stream of [process.stdout, process.stderr]) stream.write(endMark);
  process.send(code);
};

process.on('message', (words) => {
  process.argv = [node, main, ...words];
  return import(`${pathToFileURL(main)}?run=${runs++}`);
});
