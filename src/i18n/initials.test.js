import assert from 'node:assert/strict';
import { it } from 'node:test';
import { initialsOf } from './format.js';

it('takes initials from words, and never from the marks between them', () => {
  const names = ['Wollongong & Illawarra', 'Acme (NSW)', ' coles ', 'A - Z Cleaning', 'Đức Anh', '王先生', '&'];
  assert.deepEqual(names.map(initialsOf), ['WI', 'AN', 'CO', 'AZ', 'ĐA', '王先', '&']);
});
