import { OperatorError } from '../server/src/operatorError';

/** Checks names from the command line against the keys of `choices`. None means all. */
export function choose<Name extends string>(
  typed: string[],
  choices: Record<Name, unknown>,
): Name[] {
  const all = Object.keys(choices);
  const unknown = typed.find((name) => !all.includes(name));
  if (unknown === undefined) return (typed.length > 0 ? typed : all) as Name[];
  throw new OperatorError(`"${unknown}" is not one of: ${all.join(', ')}.`);
}

/** Ends a command that failed in an expected way with one line, and no stack trace. */
export function exitIfExpected(error: unknown): never {
  if (!(error instanceof OperatorError)) throw error;
  console.error(error.message);
  process.exit(1);
}
