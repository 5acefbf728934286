// SIMULATION_RUNS=1000 makes more runs of each story, SIMULATION_SEED=n begins at that seed, and
// SIMULATION_STORY=name runs only that one.
import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { basename } from 'node:path';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { simulate } from '../../testing/simulation/run.js';

const RUNS = Number(process.env.SIMULATION_RUNS ?? 10);
const FIRST_SEED = Number(process.env.SIMULATION_SEED ?? 1);
const STORIES = new URL('../../testing/simulation/stories/', import.meta.url);

const names = process.env.SIMULATION_STORY?.split(',') ?? readdirSync(STORIES).map((file) => basename(file, '.js'));
const stories = await Promise.all(names.map((name) => import(new URL(`${name}.js`, STORIES))));
const server = await startTestServer();
after(server.stop);

for (const [place, { story }] of stories.entries()) {
  it(`${names[place]}: leaves three devices equal and right in ${RUNS} runs, and a seed replays exactly`, async () => {
    const first = await simulate(server, story, FIRST_SEED);
    assert.deepEqual(await simulate(server, story, FIRST_SEED), first);
    for (let seed = FIRST_SEED + 1; seed < FIRST_SEED + RUNS; seed += 1) await simulate(server, story, seed);
  });
}
