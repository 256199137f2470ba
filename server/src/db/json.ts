// SQL that builds the reply shapes of core's schemas.
import { fragment, jsonbConstant, type JsonOf, type ParametersOf, type Sql } from './sql';

/** JSON that is already written, and is sent without being parsed. */
export type JsonText<Value> = string & { readonly holds: Value };
/** The same in UTF-8, which is sent without being encoded either. */
export type JsonBytes<Value> = Buffer & { readonly holds: Value };
export type Json<Value> = Value | JsonText<Value> | JsonBytes<Value>;
/** What a read gives. A route that replies with nothing found answers 404. */
export type Found<Value> = Promise<Json<Value> | null | undefined>;

export const valueOf = <Value extends object>(json: Json<Value>) =>
  (typeof json === 'string' || Buffer.isBuffer(json) ? JSON.parse(json.toString()) : json) as Value;

export const written = (json: unknown) =>
  typeof json === 'string' || json instanceof Uint8Array ? json : JSON.stringify(json);

/** Adds fields to a written object that has some already, and parses neither. */
export function withFields<Value, More>(
  object: JsonText<Value>,
  more: { [Name in keyof More]: Json<More[Name]> | null | undefined },
) {
  const pieces: (string | Uint8Array)[] = [object.slice(0, -1)];
  for (const [name, value] of Object.entries<unknown>(more)) {
    if (value) pieces.push(`,"${name}":`, written(value));
  }
  const bytes = [...pieces, '}'].map(piece =>
    typeof piece === 'string' ? Buffer.from(piece) : piece,
  );
  return Buffer.concat(bytes) as JsonBytes<Value & Partial<More>>;
}

type ItemOf<Field> = Field extends (infer Item)[] ? Item : Field;

/** The fields that `Value` lacks, or that build JSON of another shape than it has there. */
type WrongFields<Fields, Value> = {
  [Name in keyof Fields]: Name extends keyof Value
    ? [JsonOf<Fields[Name] & string>] extends [ItemOf<Value[Name]>]
      ? never
      : Name
    : Name;
}[keyof Fields];

/** Takes an expression for each field of `Value`, and for nothing else. */
type Builder<Value> = <const Fields extends Record<keyof Value, string>>(
  fields: Fields & NoInfer<Record<WrongFields<Fields, Value>, { error: 'Not in this shape' }>>,
) => Sql<ParametersOf<Fields[keyof Fields] & string>, Value>;

const selectList = (fields: object) =>
  Object.entries(fields)
    .map(([name, value]) => `${value} AS "${name}"`)
    .join(', ');

/** Quicker than json_build_object, and without its padding. */
export const jsonObject = <Value>() =>
  ((fields: object): string =>
    `(SELECT row_to_json(fields) FROM (SELECT ${selectList(fields)}) fields)`) as Builder<Value>;

export const isoTime = fragment(
  time => `to_char(${time} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`,
);

const fieldsFrom =
  (write: (column: string) => string) =>
  <Name extends string = never>(table: string, ...names: Name[]) =>
    Object.fromEntries(names.map(name => [name, write(`${table}.${name}`)])) as Record<
      NoInfer<Name>,
      Sql
    >;

export const constants = <Values extends object>(values: Values) =>
  Object.fromEntries(
    Object.entries(values).map(([name, value]) => [name, jsonbConstant(value)]),
  ) as Record<keyof Values, Sql>;

export const columns = fieldsFrom(column => column);
export const times = fieldsFrom(isoTime);
