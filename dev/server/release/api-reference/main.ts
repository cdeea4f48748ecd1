import { writeFile } from 'node:fs/promises';
import { parseArgs } from 'node:util';
import { openApiDocument } from './openapi.ts';
import { freshPage, PAGE } from './page.ts';

const { values } = parseArgs({ options: { openapi: { type: 'boolean' } } });

if (values.openapi) console.log(JSON.stringify(openApiDocument(), null, 2));
else await writeFile(PAGE, await freshPage());
