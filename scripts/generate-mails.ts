/** `npm run generate:mails`: run it after a change to the brand, the terms or the wording of Auth's mails. */
import { writeFile } from 'node:fs/promises';
import { renderMailFiles } from './mail-templates.ts';

for (const [file, content] of renderMailFiles()) await writeFile(file, content);
