import { SHAPES_PATH, type Schema } from './schemas.ts';

const FORMATS: Record<string, string> = { uuid: 'uuid', date: 'day', 'date-time': 'instant' };

/** Writes a JSON Schema in the short notation that docs/api.md explains. */
export function notate(schema: Schema): string {
  const choices = schema.anyOf ?? schema.oneOf;
  const values = schema.const === undefined ? schema.enum : [schema.const];

  if (schema.$ref) return schema.$ref.replace(SHAPES_PATH, '');
  if (choices) return choices.map(notate).join(' | ');
  if (values) return values.map((value) => JSON.stringify(value)).join(' | ');
  if (Array.isArray(schema.type))
    return schema.type.map((type) => notate({ ...schema, type })).join(' | ');

  switch (schema.type) {
    case 'object':
      return notateObject(schema);
    case 'array':
      return `[${notate(schema.items as Schema)}]`;
    case 'string':
      return FORMATS[schema.format ?? ''] ?? (schema.pattern ? `/${schema.pattern}/` : 'string');
    case 'integer':
      return 'int';
    case undefined:
      return 'bytes';
    default:
      return schema.type;
  }
}

function notateObject({ properties = {}, required = [] }: Schema): string {
  const fields = Object.entries(properties).map(([name, schema]) => {
    const field = required.includes(name) ? name : `${name}?`;
    const type = notate(schema as Schema);

    return type === 'string' ? field : `${field}: ${type}`;
  });

  return fields.length > 0 ? `{ ${fields.join(', ')} }` : '{}';
}
