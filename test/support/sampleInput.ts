import { memoize } from 'es-toolkit';
import * as z from 'zod';
import type { Contract } from '@/contracts/contract';

export type JsonSchema = z.core.JSONSchema.JSONSchema;

export interface SampleOptions {
  /** Returns the value of a field such as `id` or `buildingId`. */
  getId: (fieldName: string) => number;
  fileId: string;
  /** Selects the optional fields to include. */
  includesOptional: (fieldName: string) => boolean;
}

export function isIdField(fieldName: string) {
  return /^ids?$|Ids?$/.test(fieldName);
}

const textsByFormat: Record<string, string> = {
  date: '2030-01-01',
  'date-time': '2030-01-01T00:00:00Z',
  email: 'name@example.com',
  uri: 'https://example.com/',
};

function createSample(schema: JsonSchema, fieldName: string, options: SampleOptions): unknown {
  const example =
    schema.examples?.[0] ??
    schema.const ??
    schema.enum?.[0] ??
    (isIdField(fieldName) ? undefined : schema.default);
  if (example !== undefined) return example;
  const variant = (schema.anyOf ?? schema.oneOf)?.[0];
  if (variant) return createSample(variant, fieldName, options);

  switch ([schema.type].flat()[0]) {
    case 'object': {
      const fields = Object.entries(schema.properties ?? {}).filter(
        ([name]) => schema.required?.includes(name) || options.includesOptional(name),
      );
      return Object.fromEntries(
        fields.map(([name, field]) => [name, createSample(field as JsonSchema, name, options)]),
      );
    }
    case 'array':
      return Array.from({ length: schema.minItems || 1 }, () =>
        createSample(schema.items as JsonSchema, fieldName, options),
      );
    case 'integer':
    case 'number':
      return isIdField(fieldName) ? options.getId(fieldName) : Math.max(schema.minimum ?? 1, 1);
    case 'boolean':
      return true;
    default:
      if (schema.format === 'binary') return new File(['sample'], 'sample.csv');
      if (schema.format === 'uuid') return options.fileId;
      return textsByFormat[schema.format ?? ''] ?? 'a'.repeat(schema.minLength ?? 1);
  }
}

export const getInputSchema = memoize((contract: Contract) =>
  z.toJSONSchema(contract.input, { io: 'input', unrepresentable: 'any' }),
);

/** Returns an input for `contract`. A field with a pattern needs `.meta({ examples })`. */
export function createSampleInput(contract: Contract, options: SampleOptions) {
  return createSample(getInputSchema(contract), '', options) as Record<string, unknown>;
}
