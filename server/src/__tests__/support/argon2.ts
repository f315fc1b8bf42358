// Takes the library's place in servers that run inside a test. Tests use the same few passwords over
// and over, so the library is asked each question only once.
import { createRequire } from 'node:module';
import { setTimeout as sleep } from 'node:timers/promises';

const argon2 = createRequire(import.meta.url)('@node-rs/argon2');

function remembering(work: (...texts: string[]) => Promise<unknown>) {
  const answers = new Map<string, Promise<unknown>>();
  return async (...texts: string[]) => {
    // Other requests get their turn meanwhile, as they do during the real work.
    await sleep(2);
    const question = JSON.stringify(texts);
    if (!answers.has(question)) answers.set(question, work(...texts));
    return answers.get(question);
  };
}

export const hash = remembering(argon2.hash);
export const verify = remembering(argon2.verify);
