import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { pipeline } from 'node:stream';
import { createGunzip } from 'node:zlib';
import { OperatorError } from '../../operatorError';
import { checksumLine, FORMAT, headerSchema, type Batch, type Header } from './format';

export function madeByLaterRelease(file: string): OperatorError {
  return new OperatorError(`${file} was made by a later release. Restore it with that one.`);
}

function damaged(file: string): OperatorError {
  return new OperatorError(`${file} is damaged, or is not a backup. Nothing was changed.`);
}

/** Not node:readline, which also breaks at separators that a customer's text may hold. */
async function* linesOf(file: string): AsyncGenerator<string> {
  const text = pipeline(createReadStream(file), createGunzip(), () => {}).setEncoding('utf8');
  let unfinished = '';
  try {
    for await (const chunk of text) {
      const lines = (chunk as string).split('\n');
      lines[0] = unfinished + lines[0];
      unfinished = lines.pop() ?? '';
      yield* lines.map((line) => `${line}\n`);
    }
  } catch (error) {
    const { syscall, code } = error as NodeJS.ErrnoException;
    throw syscall ? new OperatorError(`Cannot read ${file} (${code}).`) : damaged(file);
  }
  if (unfinished) throw damaged(file);
}

/** Every line but the checksum. Only at the end does it throw for a file that does not add up. */
async function* checkedLinesOf(file: string): AsyncGenerator<string> {
  const hash = createHash('sha256');
  let last: string | undefined;
  for await (const line of linesOf(file)) {
    if (last !== undefined) {
      hash.update(last);
      yield last;
    }
    last = line;
  }
  if (last !== checksumLine(hash.digest('hex'))) throw damaged(file);
}

/** Reads the whole file, and gives its header if it is sound. */
export async function verifyBackup(file: string): Promise<Header> {
  let first: string | undefined;
  for await (const line of checkedLinesOf(file)) first ??= line;
  const { data: header } = headerSchema.safeParse(JSON.parse(first ?? 'null'));
  if (!header) throw damaged(file);
  if (header.version > FORMAT.version) throw madeByLaterRelease(file);
  return header;
}

export async function* readBatches(file: string): AsyncGenerator<Batch> {
  let isHeader = true;
  for await (const line of checkedLinesOf(file)) {
    if (!isHeader) yield JSON.parse(line) as Batch;
    isHeader = false;
  }
}
