import assert from 'node:assert/strict';
import { readFileSync, readdirSync } from 'node:fs';
import { it } from 'node:test';
import { readTexts } from '../../server/languages.js';
import { readKey } from './messages.js';

const ROOT = new URL('../../', import.meta.url);

const SOURCES = ['src', 'server']
  .flatMap((folder) => readdirSync(new URL(folder, ROOT), { recursive: true }).map((name) => `${folder}/${name}`))
  .filter((path) => path.endsWith('.js') && !/\.test\.js$|testing/.test(path))
  .map((path) => ({ path, code: readFileSync(new URL(path, ROOT), 'utf8').replace(/^\s*(\/\/|\/?\*).*/gm, '') }));

const codeOf = (sources) => sources.map(({ code }) => code).join('\n');
// Each name that stands in quotes, or as a key, a property or an argument.
const NAMES = new Set(codeOf(SOURCES).match(/(?<=['`])[\w -]+(?=[':])|\w+(?=[:(,])|(?<=\.)\w+/g));
const folderOf = ({ path }) => path.replace(/[^/]*$/, '');

/** The code that takes a group, and the files beside and above it, which may be handed its words. */
function codeNear(group) {
  const folders = SOURCES.filter(({ code }) => new RegExp(`words\\.${group}\\b`).test(code)).map(folderOf);
  return codeOf(SOURCES.filter((source) => folders.some((folder) => folder.startsWith(folderOf(source)))));
}

const isTaken = (name, code) => new RegExp(`\\.${name}\\b|[{,]\\s*${name}\\b[^{}]*\\} = `).test(code);

/** A word is used if code takes it by name. In a group that code indexes or hands on whole, its name need only occur. */
function unusedIn(group, path, code, isOpen) {
  return Object.entries(group).flatMap(([key, value]) => {
    const { name } = readKey(key);
    if (!isTaken(name, code) && !(isOpen && NAMES.has(name))) return `${path}.${name}`;
    if (typeof value !== 'object' || Array.isArray(value)) return [];
    const isWhole = isOpen || new RegExp(`\\b${name}(\\[|[,)};]|\\n| :)`).test(code);
    return unusedIn(value, `${path}.${name}`, code, isWhole);
  });
}

function unusedWords(groups) {
  return Object.entries(groups).flatMap(([name, group]) => {
    const code = codeNear(name);
    if (code === '') return name;
    const isWhole = new RegExp(`words\\.${name}(\\[|[,)}]| })|(const|,) (\\w+) = words\\.${name};[^]*\\b\\3\\[`).test(
      code,
    );
    return typeof group === 'string' ? [] : unusedIn(group, name, code, isWhole);
  });
}

it('finds a word and a group that nothing uses', () => {
  const groups = { common: { save: '', 'neverAsked(count)': '' }, forgotten: { title: '' } };
  assert.deepEqual(unusedWords(groups), ['common.neverAsked', 'forgotten']);
});

it('uses every word of the app', () => {
  assert.deepEqual(unusedWords({ ...readTexts('en', 'app'), ...readTexts('en', 'documents') }), []);
});
