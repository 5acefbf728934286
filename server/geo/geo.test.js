import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { after, describe, it } from 'node:test';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { startTestServer } from '../testing.js';
import { importAddresses } from './importAddresses.js';
import { GNAF_HEADER, SAMPLE_LINES, gnafLine } from './testing.js';

const server = await startTestServer({ GOOGLE_MAPS_KEY: 'web-key' });
const { accessToken: token } = await server.register();
after(server.stop);

const ask = (query) => server.call('GET', `/geo/search?${new URLSearchParams(query)}`, { token });
const search = async (q, others) => (await ask({ q, ...others })).body.results;
const firstLabel = async (...args) => (await search(...args))[0]?.label;

function fileOf(text) {
  const path = join(server.dataDir, 'GNAF_CORE.psv');
  writeFileSync(path, text);
  return path;
}
const importLines = (lines, onProgress) => importAddresses(server.app.db, fileOf(lines.join('\n')), onProgress);

describe('with the built-in towns', () => {
  for (const [typed, label] of [
    ['parramat', 'Parramatta NSW'],
    ['  NORTH sydney ', 'North Sydney NSW'],
    ['mt isa', 'Mount Isa QLD'],
    ['st kilda', 'Saint Kilda VIC'],
    ['oconnor act', "O'Connor ACT"],
    ['Richmond, Victoria', 'Richmond VIC'],
    ['5/12 George St Parram', '5/12 George St, Parramatta NSW'],
    ['12 George St Marrick', '12 George St, Marrickville NSW'],
    ['3 Acland St St Kilda', '3 Acland St, Saint Kilda VIC'],
    ['1200 The Esplanade, Perth WA 6000, Australia', '1200 The Esplanade, Perth WA'],
    ['9 Broadway Ultimo', '9 Broadway, Ultimo NSW'],
    ['Port Botany', undefined],
    ['12 George St', undefined],
    ['12 George', undefined],
    ['', undefined],
    ["%_'; --", undefined],
    ['悉尼', undefined],
  ]) {
    it(`reads "${typed}"`, async () => assert.equal(await firstLabel(typed), label));
  }

  it('marks a town as approximate, and puts the given state first', async () => {
    const [town] = await search('richmond', { state: 'TAS' });
    assert.deepEqual([town.label, town.approximate, Math.round(town.lat)], ['Richmond TAS', true, -43]);
  });

  it('refuses long text, and anyone not signed in', async () => {
    assert.deepEqual((await ask({ q: 'a'.repeat(301) })).body, { code: 'tooLong:300', field: 'q' });
    assert.equal((await ask({ q: 'ab '.repeat(100) })).status, 200);
    for (const path of ['/geo/search?q=perth', '/geo/map-key'])
      assert.equal((await server.call('GET', path)).status, 401);
    assert.deepEqual((await server.call('GET', '/geo/map-key', { token })).body, { key: 'web-key' });
  });
});

describe('with imported addresses', () => {
  it('imports a file with a byte-order mark, Windows line ends and bad rows, and says what it left out', async () => {
    const lines = [
      `\ufeff${GNAF_HEADER}`,
      ...SAMPLE_LINES,
      '',
      gnafLine('1 LOST RD, NOWHERE NT 0872', '', ''),
      'GA|cut',
    ];
    assert.deepEqual(await importLines(lines.map((line) => `${line}\r`)), {
      imported: 8,
      aliases: 1,
      unreadable: 2,
      firstProblem: 'Line 12: "", "" is not a position in Australia, such as -33.87, 151.21.',
    });
  });

  for (const [typed, label, lat, approximate = false] of [
    ['12 George Street Parramatta', '12 George St, Parramatta NSW 2150', -33.813],
    ['12 george st, fitz', '12 George Street, Fitzroy VIC 3065', -37.807],
    ['12 geo stre 2150', '12 George St, Parramatta NSW 2150', -33.813],
    ['１２ George Parramatta New South Wales 2150 Australia', '12 George St, Parramatta NSW 2150', -33.813],
    ['5/12 George St Parramatta', '5/12 George St, Parramatta NSW 2150', -33.8135],
    ['Unit 9, 12 George St Parramatta', 'Unit 9, 12 George St, Parramatta NSW 2150', -33.813],
    ['120 Saint Kilda Road', '120-124 St Kilda Rd, St Kilda VIC 3182', -37.858],
    ['lot 3 mt barker rd', 'Lot 3 Mount Barker Rd, Stirling SA 5152', -35.003],
    ['7a O’Connell', "7A O'Connell St, North Adelaide SA 5006", -34.909],
    ['4 1st ave', '4 1st Av, McKinnon VIC 3204', -37.911],
    ['99 Georgetown Road', '99 Georgetown Rd, Waratah NSW 2298', -32.907, true],
    ['george st fitzroy', 'George Street, Fitzroy VIC 3065', -37.807, true],
  ]) {
    it(`finds "${typed}"`, async () => {
      const [found] = await search(typed);
      assert.deepEqual([found.label, found.lat, found.approximate], [label, lat, approximate]);
    });
  }

  it('lists a building once, with whole words and the given state first', async () => {
    assert.deepEqual(
      (await search('12 george', { state: 'NSW' })).map(({ label }) => label),
      ['12 George St, Parramatta NSW 2150', '12 George Street, Fitzroy VIC 3065', '12 Georgetown Rd, Waratah NSW 2298'],
    );
    assert.equal(await firstLabel('1 Corner Lane Parramatta'), '1 Corner Lane, Parramatta NSW');
  });

  it('keeps the old addresses when a file is refused', async () => {
    await assert.rejects(importLines([GNAF_HEADER.replaceAll('|', ',')]), /Line 1 should be the header/);
    await assert.rejects(importLines([GNAF_HEADER]), /no addresses/);
    await assert.rejects(importLines([GNAF_HEADER, gnafLine('1 A ST', '-33,8', '151,2')]), /Line 2: "-33,8"/);
    assert.equal(await firstLabel('4 1st ave'), '4 1st Av, McKinnon VIC 3204');
  });

  it('tidies control characters and curly apostrophes in a label', async () => {
    await importLines([GNAF_HEADER, gnafLine('4 O’DEA\tAV, ZETLAND NSW 2017\0', -33.9, 151.2)]);
    assert.equal(await firstLabel('4 odea'), "4 O'Dea Av, Zetland NSW 2017");
  });

  it('replaces them with the next file, and reports progress', async () => {
    const lines = Array.from({ length: 1200 }, (_, house) =>
      gnafLine(`${house} LONG RD, DUBBO NSW 2830`, -32.2, 148.6),
    );
    const steps = [];
    await importLines([GNAF_HEADER, ...lines], ({ step, imported }) => steps.push(`${step} ${imported}`));
    assert.deepEqual(steps, ['reading 499', 'reading 999', 'indexing 1200']);
    assert.equal(await firstLabel('1199 long rd'), '1199 Long Rd, Dubbo NSW 2830');
    assert.equal(await firstLabel('4 odea ave'), undefined);
  });

  it('never swaps in part of a file when two imports overlap', async () => {
    const lines = Array.from({ length: 5000 }, (_, house) => gnafLine(`${house} WIDE RD, DUBBO NSW`, -32.2, 148.6));
    const path = fileOf([GNAF_HEADER, ...lines].join('\n'));
    let second;
    const startSecond = () => (second ??= importAddresses(server.app.db, path));
    await assert.rejects(importAddresses(server.app.db, path, startSecond));
    await second;
    const houses = await server.app.db.selectFrom('addresses').select('house').where('house', '!=', '').execute();
    assert.equal(houses.length, 5000);
  });
});

it('imports from the command line, and names a missing file', async () => {
  const script = fileURLToPath(new URL('../../scripts/import-addresses.js', import.meta.url));
  const env = { ...process.env, DATA_DIR: join(server.dataDir, 'other'), DATABASE_URL: '' };
  const run = (path) => promisify(execFile)(process.execPath, [script, path], { env });
  const { stdout } = await run(fileOf([GNAF_HEADER, ...SAMPLE_LINES].join('\n')));
  assert.equal(stdout, 'Addresses imported: 8. Aliases left out: 1.\n');
  await assert.rejects(run(join(server.dataDir, 'absent.psv')), { code: 1, stderr: /There is no such file/ });
});
