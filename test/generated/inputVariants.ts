import { cloneDeep, uniqBy } from 'es-toolkit';
import { get, set } from 'es-toolkit/compat';
import { encodeRequest } from '@/api/encoding';
import type { Contract } from '@/contracts/contract';
import { getInputSchema, type JsonSchema } from '@test/support/sampleInput';

/** A camera's unreadable details are dropped by design, and a remote tool's digits may be a number. */
const LENIENT_FIELD_PATTERN = /PlateResult\.(confidence|colorType|timeStamp)|^remoteTool(Id|Code)$/;

type Input = Record<string, unknown>;

/** A property or an array item of an input, at any depth. */
export interface Field {
  path: (string | number)[];
  /** The members of its union, or its one schema. */
  schemas: JsonSchema[];
  /** A path, a query and a form carry every value as text. */
  isSentAsText: boolean;
  validValue: unknown;
}

function listUnionMembers(schema: JsonSchema): JsonSchema[] {
  return (schema.anyOf ?? schema.oneOf)?.flatMap(listUnionMembers) ?? [schema];
}

function listNestedFields(
  parent: JsonSchema,
  parentPath: Field['path'],
): Pick<Field, 'path' | 'schemas'>[] {
  const [{ properties = {}, items }] = listUnionMembers(parent);
  const children = (items ? [[0, items]] : Object.entries(properties)) as [
    string | number,
    JsonSchema,
  ][];
  return children.flatMap(([key, schema]) => {
    const path = [...parentPath, key];
    return [{ path, schemas: listUnionMembers(schema) }, ...listNestedFields(schema, path)];
  });
}

function listFields(contract: Contract, fullInput: Input): Field[] {
  const hasJsonBody = ['POST', 'PUT'].includes(contract.method) && !contract.isMultipart;
  return listNestedFields(getInputSchema(contract), []).map((field) => ({
    ...field,
    isSentAsText: !hasJsonBody || contract.path.includes(`{${field.path[0]}}`),
    validValue: get(fullInput, field.path),
  }));
}

export function acceptsType({ schemas }: Field, jsonType: string) {
  return schemas.some(
    ({ type }) =>
      !type || [type].flat().some((name) => name.replace('integer', 'number') === jsonType),
  );
}

export function hasWrongType(field: Field, value: unknown) {
  if (LENIENT_FIELD_PATTERN.test(field.path.join('.'))) return false;
  const jsonType = value === null ? 'null' : Array.isArray(value) ? 'array' : typeof value;
  if (!field.isSentAsText) return !acceptsType(field, jsonType);
  const isWord = value === 'text' || jsonType === 'object';
  return isWord && !acceptsType(field, 'string') && !acceptsType(field, 'array');
}

function serializeRequest(contract: Contract, input: Input) {
  const { path, body } = encodeRequest(contract, input);
  return JSON.stringify([path, body instanceof FormData ? [...body] : body]);
}

/**
 * Returns a valid input with each field replaced in turn by each value that `getValues` lists.
 * Variants that are the same request on the wire are listed once.
 */
export function listVariants(
  contract: Contract,
  createInput: (includesOptional: boolean) => Input,
  getValues: (field: Field) => unknown[],
) {
  const variants = listFields(contract, createInput(true)).flatMap((field) =>
    getValues(field).map((value) => {
      const [name, ...nestedPath] = field.path;
      const input = createInput(false);
      input[name] =
        nestedPath.length > 0
          ? set(cloneDeep(createInput(true)[name] as object), nestedPath, value)
          : value;
      return { fieldPath: field.path.join('.'), value, input };
    }),
  );
  // A path with an empty segment belongs to no endpoint.
  const routedVariants = variants.filter(
    ({ fieldPath, value }) => String(value) !== '' || !contract.path.includes(`{${fieldPath}}`),
  );
  return uniqBy(routedVariants, ({ input }) => serializeRequest(contract, input));
}
