import type { Day } from '@pots/contract';
import type { Tables } from '@pots/server/platform/database/tables.ts';
import type { ColumnType, SelectType } from 'kysely';

/** The PostgreSQL types that arrive as this value. An enum is described by its labels. */
type TypesOf<Value> = [Value] extends [Day]
  ? 'date'
  : [Value] extends [string]
    ? string extends Value
      ? 'text' | 'uuid' | 'numeric'
      : 'text' | Record<Value, true>
    : Value extends number
      ? 'int2' | 'int4' | 'int8'
      : Value extends boolean
        ? 'bool'
        : Value extends Date
          ? 'timestamptz'
          : Value extends Buffer
            ? 'bytea'
            : Value extends string[]
              ? '_text' | '_uuid'
              : 'jsonb';

interface ColumnOf<Field> {
  type: TypesOf<NonNullable<SelectType<Field>>>;
  isNullable: null extends SelectType<Field> ? true : false;
  hasDefault: [Field] extends [ColumnType<unknown, unknown, unknown>] ? true : false;
}

/** What PostgreSQL's catalogue must say, if the table types are true. It knows less of a view. */
export type ExpectedSchema = {
  [Table in Exclude<keyof Tables, 'openRecoveries'>]: {
    [Field in keyof Tables[Table]]: ColumnOf<Tables[Table][Field]>;
  };
};
