// Writes src/api from server/openapi.json: one file of types and RTK Query hooks for each tag.
import { mkdir, mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { generateEndpoints } from '@rtk-query/codegen-openapi';
import { camelCase, groupBy } from 'lodash-es';

const OUTPUT_DIRECTORY = 'src/api';
// Every query provides this tag and every write invalidates it: no screen keeps an old amount.
const CACHE_TAG = 'ServerData';
// These POST operations store nothing, so they are cached and refreshed like reads.
const READ_ONLY_POST_PATTERN = /^(quote|preview)[A-Z]/;
// These end the session, so a refetch after them could only be refused.
const SESSION_ENDING_NAMES = ['logOut', 'changePassword'];

const document = JSON.parse(await readFile('../server/openapi.json', 'utf8'), (_key, value) =>
  value?.contentMediaType === 'application/octet-stream'
    ? { type: 'string', format: 'binary' }
    : value,
);
const operations = Object.values(document.paths)
  .flatMap((methods) => Object.values(methods))
  .filter((operation) => operation['x-access'] !== 'device');
const operationsByTag = groupBy(operations, (operation) => operation.tags[0]);
const downloadNames = [];

/** Declares what the base query returns: the envelope's `data`, or the object URL of a file. */
function unwrapResponse(operation) {
  const reference = operation.responses[200].content?.['application/json']?.schema.$ref;
  const envelope = reference && document.components.schemas[reference.split('/').pop()];
  if (!envelope) downloadNames.push(camelCase(operation.operationId));
  const schema = envelope ? envelope.properties.data : { type: 'string' };
  operation.responses = { 200: { description: '', content: { 'application/json': { schema } } } };
}

for (const operation of operations) {
  unwrapResponse(operation);
  operation.tags = [CACHE_TAG];
  operation.parameters = operation.parameters?.filter((parameter) => parameter.in !== 'header');
}

const schemaDirectory = await mkdtemp(path.join(tmpdir(), 'jubo-api-'));
const schemaFile = path.join(schemaDirectory, 'openapi.json');
await writeFile(schemaFile, JSON.stringify(document));
await rm(OUTPUT_DIRECTORY, { recursive: true, force: true });
await mkdir(OUTPUT_DIRECTORY, { recursive: true });

for (const [tag, tagOperations] of Object.entries(operationsByTag)) {
  const source = await generateEndpoints({
    schemaFile,
    apiFile: '@/store/baseApi',
    apiImport: 'baseApi',
    exportName: `${camelCase(tag)}Api`,
    filterEndpoints: tagOperations.map((operation) => camelCase(operation.operationId)),
    endpointOverrides: [
      { pattern: READ_ONLY_POST_PATTERN, type: 'query' },
      { pattern: SESSION_ENDING_NAMES, invalidatesTags: [] },
      { pattern: downloadNames, type: 'mutation', invalidatesTags: [] },
    ],
    hooks: true,
    tag: true,
    useUnknown: true,
    prettierConfigFile: '../.prettierrc.json',
  });
  const header = '// Generated from server/openapi.json by `npm run generate`. Do not edit.\n';
  await writeFile(path.join(OUTPUT_DIRECTORY, `${camelCase(tag)}.ts`), header + source);
}
await rm(schemaDirectory, { recursive: true });
