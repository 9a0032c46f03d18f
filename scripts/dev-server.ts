import { createServer } from 'vite';
import { run } from '../cli/program.ts';
import { aimAppAtSandbox } from './targets.js';

const SANDBOX_PATHS = /^\/(auth\/v1|rest\/v1|sandbox)\b/;

aimAppAtSandbox();
const vite = await createServer({ configFile: 'app/vite.config.ts', server: { middlewareMode: true } });
const exitCode = await run((site) => (request, response) => {
  (SANDBOX_PATHS.test(request.url ?? '') ? site : vite.middlewares)(request, response);
});
process.exit(exitCode);
