// As much of node:test as the domain's tests use.
const tests = [];
const groups = [];

export function describe(name, declare) {
  groups.push(name);
  declare();
  groups.pop();
}

export const it = (name, test) => tests.push({ name: [...groups, name].join(': '), test });

export async function run() {
  let failed = 0;
  for (const { name, test } of tests) {
    const started = Date.now();
    try {
      await test({ diagnostic: console.log });
      console.log(`✔ ${name} (${Date.now() - started} ms)`);
    } catch (error) {
      failed += 1;
      console.log(`✖ ${name}\n${error.stack}\n${error.cause?.stack ?? ''}`);
    }
  }
  console.log(`${tests.length - failed} passed, ${failed} failed`);
}
