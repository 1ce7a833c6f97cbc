import fs from 'node:fs/promises';
import path from 'node:path';
import { expect, test } from 'vitest';
import { readSettings, SETTINGS, variableOf } from '../../backend/core/settings.js';
import { ROOT } from '../testing/server.js';

const manual = await fs.readFile(path.join(ROOT, 'docs/operating.md'), 'utf8');
const table = manual.split('\n## Settings\n')[1].split('\n## ')[0];
const rows = table
  .split('\n')
  .filter((line) => line.startsWith('| `'))
  .map((line) =>
    line
      .split('|')
      .slice(1, -1)
      .map((cell) => cell.trim().replaceAll('`', '')),
  );

test('the manual lists every setting as it is declared', () => {
  // The defaults that depend on the machine are described in words.
  const defaults = { ...readSettings({}, {}), data: undefined, webApp: undefined };
  const declared = Object.entries(SETTINGS).map(([name, { flag = '', about }]) => [
    variableOf(name),
    flag.split(' ')[0],
    about,
    defaults[name]?.toString() ?? expect.any(String),
  ]);
  expect(rows).toEqual(declared);
});

const anchorOf = (heading) =>
  heading
    .toLowerCase()
    .replace(/[^\w -]/g, '')
    .replaceAll(' ', '-');
const pages = ['README.md', ...(await fs.readdir(path.join(ROOT, 'docs'))).map((name) => `docs/${name}`)];

test.each(pages.filter((page) => page.endsWith('.md')))(
  'every link and picture in %s leads somewhere',
  async (page) => {
    const file = path.join(ROOT, page);
    for (const [, link] of (await fs.readFile(file, 'utf8')).matchAll(/(?:\]\(|src=")(?!https?:)([^)"]+)/g)) {
      const [target, anchor] = link.split('#');
      const text = await fs.readFile(target ? path.join(file, '..', target) : file, 'utf8');
      const anchors = Array.from(text.matchAll(/^#+ (.*)/gm), ([, heading]) => anchorOf(heading));
      if (anchor) expect(anchors, link).toContain(anchor);
    }
  },
);
