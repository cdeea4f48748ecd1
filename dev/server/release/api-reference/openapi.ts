import { Refusal, SIGNATURE_HEADER } from '@pots/contract';
import server from '../../../../server/package.json' with { type: 'json' };
import { describeAccess } from './page.ts';
import { refusalsOf } from './refusals.ts';
import { operations, shapes, SHAPES_PATH, type Operation } from './schemas.ts';

const SECURITY_SCHEMES = {
  accessToken: { type: 'http', scheme: 'bearer' },
  signature: {
    type: 'apiKey',
    in: 'header',
    name: SIGNATURE_HEADER,
    description: 'Ed25519 over the operationId and the input, as docs/api.md describes.',
  },
};

export function openApiDocument(): object {
  const paths: Record<string, Record<string, object>> = {};

  for (const operation of operations) {
    const path = operation.path.replaceAll(/:(\w+)/gu, '{$1}');
    paths[path] = { ...paths[path], [operation.method.toLowerCase()]: describe(operation) };
  }

  return {
    openapi: '3.1.0',
    info: { title: 'Pots', version: server.version },
    paths,
    components: { schemas: shapes, securitySchemes: SECURITY_SCHEMES },
  };
}

function describe(operation: Operation): object {
  const { name, summary, access, signed } = operation;

  return {
    operationId: name,
    summary,
    description: `Access: ${describeAccess(operation)}.`,
    security: access === 'anyone' ? [] : [{ accessToken: [], ...(signed && { signature: [] }) }],
    parameters: parametersOf(operation),
    requestBody: operation.hasBody ? bodyOf(operation) : undefined,
    responses: {
      200: { description: 'Done', content: answerOf(operation) },
      ...refusalsByStatus(operation),
      default: { description: 'An answer without a code says nothing about the outcome.' },
    },
  };
}

function isInPath({ path }: Operation, field: string): boolean {
  return path.split('/').includes(`:${field}`);
}

function parametersOf(operation: Operation): object[] {
  const { properties = {}, required = [] } = operation.input;

  return Object.entries(properties)
    .filter(([name]) => isInPath(operation, name) || !operation.hasBody)
    .map(([name, schema]) => ({
      name,
      in: isInPath(operation, name) ? 'path' : 'query',
      required: required.includes(name),
      schema,
    }));
}

function bodyOf(operation: Operation): object | undefined {
  if (operation.uploadField) return { required: true, content: { 'application/octet-stream': {} } };

  const { properties = {}, required = [] } = operation.input;
  const fields = Object.entries(properties).filter(([name]) => !isInPath(operation, name));
  if (fields.length === 0) return undefined;

  const schema = {
    ...operation.input,
    properties: Object.fromEntries(fields),
    required: required.filter((name) => !isInPath(operation, name)),
  };

  return { required: true, content: { 'application/json': { schema } } };
}

function answerOf({ output, fileTypes }: Operation): object {
  if (fileTypes) return Object.fromEntries(fileTypes.map((type) => [type, {}]));

  return { 'application/json': { schema: output } };
}

function refusalsByStatus({ name }: Operation): object {
  const groups = Map.groupBy(refusalsOf(name), (code) => new Refusal(code).toProblem().status);
  const content = { 'application/problem+json': { schema: { $ref: `${SHAPES_PATH}Problem` } } };

  return Object.fromEntries(
    [...groups].map(([status, codes]) => [status, { description: codes.join(', '), content }]),
  );
}
