import assert from 'node:assert/strict';
import { test } from 'node:test';
import { isSameName } from './sameName.js';

function check(pairs, expected) {
  for (const [one, other] of pairs) {
    assert.equal(isSameName(one, other), expected, `${one} | ${other}`);
    assert.equal(isSameName(other, one), expected, `${other} | ${one}`);
  }
}

test('a respelling is the same name', () =>
  check(
    [
      ['María Núñez', 'MARIA NUNEZ'],
      ['Smith,John', 'John Smith'],
      ['Jon Smyth', 'John Smith'],
      ['Jhon Smith', 'Mr. John Smith'],
      ['Katherine O’Neil', "Catherine O'Neill"],
      ['Ann Lee', 'Ann B. Lee'],
      ['Ann B. Lee', 'Ann Beth Lee'],
      ['Ana García', 'Ana García-López'],
      ['Luis De Leon', 'Luis DeLeon'],
      ['Acme', 'Acme, Inc.'],
      ['Lee & Sons', 'Lee and Sons LLC'],
      ['王伟', '王 伟'],
    ],
    true,
  ));

test('a relative, a neighbor or a stranger is not', () =>
  check(
    [
      ['John Smith', 'Jane Smith'],
      ['John Smith', 'Joan Smith'],
      ['Tim Lee', 'Tom Lee'],
      ['Larry King', 'Harry King'],
      ['Mario López', 'María López'],
      ['Eric Hall', 'Erica Hall'],
      ['John Smith', 'John Smith Jr.'],
      ['John Smith II', 'John Smith III'],
      ['Ann B. Lee', 'Ann C. Lee'],
      ['J. Smith', 'John Smith'],
      ['Smith', 'John Smith'],
      ['John Smith', 'John Smith Plumbing Supply'],
      ['John and Mary Smith', 'John Smith'],
      ['Mr. Ali Khan', 'Mrs. Ali Khan'],
      ['Tenant 101', 'Tenant 1011'],
      ['王伟', '王芳'],
      ['', 'Ann Lee'],
    ],
    false,
  ));
