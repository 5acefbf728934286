import { readFileSync, readdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { readTexts } from '../../server/languages.js';
import { LANGUAGES, LANGUAGE_CODES } from '../../src/languages/index.js';

const SCRIPTS = '/_expo/static/js/web';

export const LANGUAGE_SCRIPTS = '**/app-*.js';

/** The address of each language's script in a web build. Metro names them all after app.json, so their text tells. */
export function languageFilesIn(webRoot) {
  const addresses = readdirSync(join(webRoot, SCRIPTS))
    .filter((name) => /^app-\w+\.js$/.test(name))
    .map((name) => `${SCRIPTS}/${name}`);
  function addressOf(code) {
    const mark = new RegExp(`locale\\W+${readTexts(code, 'app').pickers.locale}["']`);
    const address = addresses.find((each) => mark.test(readFileSync(join(webRoot, each), 'utf8')));
    if (!address) throw new Error(`The web build has no script for the language ${code}.`);
    return address;
  }
  const loadedLater = LANGUAGE_CODES.filter((code) => LANGUAGES[code].load);
  return Object.fromEntries(loadedLater.map((code) => [code, addressOf(code)]));
}

export const declareLanguageFiles = (webRoot) => `const LANGUAGE_FILES = ${JSON.stringify(languageFilesIn(webRoot))};`;

export function listLanguagesInPage(webRoot) {
  const page = join(webRoot, 'index.html');
  writeFileSync(page, readFileSync(page, 'utf8').replace('const LANGUAGE_FILES = {};', declareLanguageFiles(webRoot)));
}
