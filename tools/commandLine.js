import { readFileSync, statSync } from 'node:fs';
import { resolve } from 'node:path';
import { gunzipSync } from 'node:zlib';

const LARGEST_FILE_MB = 256;
const LARGEST_FILE_BYTES = LARGEST_FILE_MB * 1024 * 1024;

/** npm runs scripts from the project's root, but a path is typed from where the user stands. */
export const typedPath = (path) => resolve(process.env.INIT_CWD ?? '.', path);

export function readJsonFile(path) {
  if (statSync(path).size > LARGEST_FILE_BYTES) throw new Error(`${path} is over ${LARGEST_FILE_MB} MB`);
  const saved = readFileSync(path);
  const bytes = path.endsWith('.gz') ? gunzipSync(saved, { maxOutputLength: LARGEST_FILE_BYTES }) : saved;
  const text = new TextDecoder().decode(bytes);
  if (!text.trim()) throw new Error(`${path} is empty`);
  if (text.trimStart().startsWith('<')) throw new Error(`${path} is HTML or XML, not JSON`);
  try {
    return JSON.parse(text);
  } catch (error) {
    throw new Error(`${path} is not valid JSON in UTF-8: ${error.message}`);
  }
}

/** Runs a tool, turning any failure into one line on standard error and exit status 1. */
export async function runTool(tool, main) {
  // The reader of a pipe may stop early, as `head` does.
  process.stdout.on('error', (error) => process.exit(error.code === 'EPIPE' ? 0 : 1));
  try {
    await main();
  } catch (error) {
    console.error(`${tool}: ${error.message.replace(/[\s\p{Cc}]+/gu, ' ')}`);
    process.exitCode = 1;
  }
}
