import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

export const folder = mkdtempSync(join(tmpdir(), 'companion-'));
afterAll(() => rmSync(folder, { recursive: true }));

export const runOn = (tool, file) =>
  spawnSync(process.execPath, [`tools/${tool}.js`, file], { encoding: 'utf8' });

/** Runs a command on a file that holds `content`: text, bytes, or a value to write as JSON. */
export function run(tool, content, name = 'input.json') {
  const file = join(folder, name);
  writeFileSync(
    file,
    typeof content === 'string' || Buffer.isBuffer(content) ? content : JSON.stringify(content),
  );
  return runOn(tool, file);
}
