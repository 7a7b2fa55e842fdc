// Checks values against their yup schemas: every field of a form, or the first fault of each record in a
// backup.
import {
  type ArraySchema,
  type ObjectSchema,
  type Schema,
  type SchemaDescription,
  ValidationError,
} from 'yup';

import { isRuleParams } from './fields';
import type { Problem } from './problems';

/** The first problem of each field, by its name. Empty when the value is valid. */
export function problemsOf(schema: Schema, value: unknown): Record<string, Problem | string> {
  try {
    schema.validateSync(value, { strict: true, abortEarly: false });
    return {};
  } catch (error) {
    if (!ValidationError.isError(error)) throw error;
    const found = error.inner.map(({ path = '', message }) => [path.replace(/[.[].*/, ''), message]);
    return Object.fromEntries(found.reverse());
  }
}

interface RecordFault {
  /** The record's own field that holds the fault. It is empty for a fault of the record as a whole. */
  field: string;
  problem: Problem | string;
}

type Holds = (value: unknown, parent: unknown) => boolean;

type Finder = (value: unknown, parent?: unknown) => RecordFault | undefined;

type AskYup = (value: unknown, parent: unknown, options: { strict: true; recursive: boolean }) => unknown;

const UNKNOWN: Holds = () => false;

const TYPES: Record<string, Holds> = {
  string: (value) => typeof value === 'string',
  number: (value) => typeof value === 'number' && !Number.isNaN(value),
  boolean: (value) => typeof value === 'boolean',
  array: (value) => Array.isArray(value),
  object: (value) => typeof value === 'object' && value !== null && !Array.isArray(value),
};

/** What `min` and `max` compare: a number itself, or the length of a text or a list. */
const sizeOf = (value: unknown): number =>
  typeof value === 'number' ? value : (value as string | unknown[]).length;

function testOf({ name, params }: SchemaDescription['tests'][number]): Holds {
  if (isRuleParams(params)) return params.holds;
  const { min, max } = params ?? {};
  if (name === 'integer') return (value) => value === undefined || Number.isInteger(value);
  if (name === 'min' && typeof min === 'number')
    return (value) => value === undefined || sizeOf(value) >= min;
  if (name === 'max' && typeof max === 'number')
    return (value) => value === undefined || sizeOf(value) <= max;
  return UNKNOWN;
}

/**
 * True if the value is valid, not counting its fields or items. False if it is invalid, or if only yup can
 * tell.
 */
function surelyHolds({ type, optional, oneOf, notOneOf, tests }: SchemaDescription): Holds {
  const hasType = TYPES[type];
  if (!hasType || notOneOf.some((other) => typeof other === 'object')) return UNKNOWN;
  const checks = tests.map(testOf);
  if (oneOf.length > 0) checks.push((value) => value === undefined || oneOf.includes(value));
  if (notOneOf.length > 0) checks.push((value) => !notOneOf.includes(value));
  return (value, parent) => {
    if (!(value === undefined ? optional : hasType(value, parent))) return false;
    for (let i = 0; i < checks.length; i++) if (!(checks[i] as Holds)(value, parent)) return false;
    return true;
  };
}

function fieldsFinder(schema: ObjectSchema<Record<string, unknown>>): Finder {
  const names = Object.keys(schema.fields);
  const finders = names.map((name) =>
    finderOf(schema.fields[name] as Schema, (_, parent, options) =>
      schema.validateSyncAt(name, parent, options),
    ),
  );
  return (record) => {
    for (let i = 0; i < names.length; i++) {
      const field = names[i] as string;
      const fault = (finders[i] as Finder)((record as Record<string, unknown>)[field], record);
      if (fault) return { ...fault, field };
    }
    return undefined;
  };
}

function itemsFinder(item: Schema): Finder {
  const find = faultFinderOf(item);
  return (list) => {
    for (const value of list as unknown[]) {
      const fault = find(value, list);
      if (fault) return fault;
    }
    return undefined;
  };
}

function contentFinder(schema: Schema): Finder | undefined {
  if (schema.type === 'object') return fieldsFinder(schema as ObjectSchema<Record<string, unknown>>);
  const { innerType } = schema as ArraySchema<unknown[], object>;
  return innerType && itemsFinder(innerType as Schema);
}

function finderOf(schema: Schema, askYup: AskYup): Finder {
  // A schema that takes its rules from the value, or is of a kind unknown here, is left to yup whole.
  const isPlain = schema.type in TYPES && schema.resolve({}) === schema;
  const holds = isPlain ? surelyHolds(schema.describe()) : UNKNOWN;
  const findInContent = isPlain ? contentFinder(schema) : undefined;
  return (value, parent) => {
    try {
      if (!holds(value, parent)) askYup(value, parent, { strict: true, recursive: !isPlain });
    } catch (error) {
      if (!ValidationError.isError(error)) throw error;
      return { field: '', problem: error.message };
    }
    return value === undefined || value === null ? undefined : findInContent?.(value);
  };
}

/**
 * Builds the function that gives a value's first fault, or nothing if it is valid. A backup can hold hundreds
 * of thousands of records, and yup spends most of its time preparing error reports. So each value is first
 * tested directly against `schema.describe()`. yup runs only if that fails or meets an unknown test, and its
 * answer counts.
 */
export function faultFinderOf(schema: Schema): Finder {
  return finderOf(schema, (value, _, options) => schema.validateSync(value, options));
}
