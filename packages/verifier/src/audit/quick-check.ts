/**
 * `v.is` builds a copy of what it checks and a result for each member, which is a tenth of an audit's work.
 * This reads a schema once, and gives a test that builds nothing. The rules stay in the schema.
 */
import type * as v from 'valibot';

type Test = (value: unknown) => boolean;

/** The public members of valibot's schemas and actions that are read here. */
interface Part {
  readonly type: string;
  readonly pipe?: readonly Part[];
  readonly entries: Readonly<Record<string, Part>>;
  readonly options: readonly Part[];
  readonly wrapped: Part;
  readonly key: Part;
  readonly value: Part;
  readonly literal: unknown;
  readonly requirement: unknown;
}

const isTable = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null;

function objectTest({ entries, type }: Part): Test {
  const members = Object.entries(entries).map(([name, part]) => ({ name, test: testOf(part) }));
  return (value) =>
    isTable(value) &&
    members.every(({ name, test }) => test(value[name])) &&
    (type === 'object' || Object.keys(value).every((name) => Object.hasOwn(entries, name)));
}

function testOf(part: Part): Test {
  const { type, pipe, requirement, literal, options } = part;
  if (pipe) {
    const tests = pipe.map(testOf);
    return (value) => tests.every((test) => test(value));
  }
  switch (type) {
    case 'unknown':
      return () => true;
    case 'string':
      return (value) => typeof value === 'string';
    case 'boolean':
      return (value) => typeof value === 'boolean';
    case 'number':
      return (value) => typeof value === 'number';
    case 'literal':
      return (value) => value === literal;
    case 'picklist':
      return (value) => (options as readonly unknown[]).includes(value);
    case 'regex':
      return (value) => (requirement as RegExp).test(value as string);
    case 'min_value':
      return (value) => (value as number) >= (requirement as number);
    case 'max_value':
      return (value) => (value as number) <= (requirement as number);
    case 'max_entries':
      return (value) => Object.keys(value as object).length <= (requirement as number);
    case 'integer':
    case 'check':
      return requirement as Test;
    case 'nullable':
    case 'optional': {
      const [nothing, test] = [type === 'nullable' ? null : undefined, testOf(part.wrapped)];
      return (value) => value === nothing || test(value);
    }
    case 'union': {
      const tests = options.map(testOf);
      return (value) => tests.some((test) => test(value));
    }
    case 'record': {
      const [isKey, isValue] = [testOf(part.key), testOf(part.value)];
      return (value) =>
        isTable(value) && Object.keys(value).every((key) => isKey(key) && isValue(value[key]));
    }
    case 'object':
    case 'strict_object':
      return objectTest(part);
    default:
      throw new TypeError(`there is no quick check for valibot's ${type}`);
  }
}

/** For parsed JSON. It throws at once for a schema with a part that it does not know. */
export const quickCheck = <S extends v.GenericSchema>(
  schema: S,
): ((value: unknown) => value is v.InferOutput<S>) =>
  testOf(schema as unknown as Part) as (value: unknown) => value is v.InferOutput<S>;
