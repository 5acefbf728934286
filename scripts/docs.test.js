import assert from 'node:assert/strict';
import { existsSync, readFileSync, readdirSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { it } from 'node:test';
import { readTexts } from '../server/languages.js';
import { ROOT, filesUnder } from './lib/run.js';

const PAGES = [...readdirSync(ROOT), ...filesUnder('docs')].filter((file) => file.endsWith('.md'));

const textOf = (file) => readFileSync(join(ROOT, file), 'utf8');
const proseOf = (page) => textOf(page).replace(/^```[^]*?^```/gm, '');
const found = (text, pattern) => [...text.matchAll(pattern)].map((match) => match[1]);

/** As GitHub makes them. */
const anchorsOf = (page) =>
  found(proseOf(page), /^#+ (.+)$/gm).map((heading) =>
    heading
      .toLowerCase()
      .replace(/[^\p{L}\p{N} _-]/gu, '')
      .replaceAll(' ', '-'),
  );

function resolves(link, page) {
  const [path, anchor] = link.split('#');
  const target = path ? join(dirname(page), path) : page;
  return existsSync(join(ROOT, target)) && (!anchor || anchorsOf(target).includes(anchor));
}

it('has no broken link or anchor in any page', () => {
  const links = PAGES.flatMap((page) => found(proseOf(page), /\]\((?!\w+:)([^)]+)\)/g).map((link) => [link, page]));
  assert.ok(links.length > 0);
  assert.deepEqual(
    links.filter(([link, page]) => !resolves(link, page)),
    [],
  );
});

it('has every page that the code names', () => {
  const code = filesUnder('bin', 'scripts', 'server', 'src').filter((file) => file.endsWith('.js'));
  const named = code.flatMap((file) => found(textOf(file), /(docs\/[\w/-]+\.md)/g));
  assert.deepEqual(
    named.filter((page) => !existsSync(join(ROOT, page))),
    [],
  );
});

it('puts only the app’s own words in bold in the guide', () => {
  const words = JSON.stringify(readTexts('en', 'app'));
  const bold = found(proseOf('docs/guide.md'), /\*\*([^*]+)\*\*/g);
  assert.deepEqual(
    bold.filter((label) => label !== 'bold' && !words.includes(`:"${label}"`)),
    [],
  );
});
