import assert from 'node:assert/strict';
import { test } from 'node:test';

import { ACTION_TO, can, LIFECYCLE, refusalOf, turnOf } from './lifecycle';
import { ROLES, STATUSES } from './vocabulary';

const taskIn = (status) => ({ ownerId: 'owner', buyerId: 'buyer', status });
const ACTIONS = Object.keys(LIFECYCLE);

const ALLOWED = {
  open: {
    owner: ['assign', 'delete', 'edit', 'resetLink'],
    buyer: ['attach', 'leave', 'submit', 'tick'],
  },
  submitted: { owner: ['pay', 'query', 'resetLink'], buyer: [] },
  paid: { owner: ['resetLink'], buyer: ['close'] },
  closed: { owner: ['delete', 'resetLink'], buyer: [] },
};

test('each role may do exactly its own actions in each status', () => {
  for (const status of STATUSES) {
    for (const role of ROLES) {
      const allowed = ACTIONS.filter((action) => can(taskIn(status), role, action));
      assert.deepEqual(allowed.sort(), ALLOWED[status][role], `${role} in ${status}`);
    }
  }
});

test('a stranger always gets the same refusal', () => {
  for (const status of STATUSES) {
    for (const action of ACTIONS) {
      assert.equal(refusalOf(taskIn(status), 'stranger', action), 'not_available');
      assert.equal(
        refusalOf({ ...taskIn(status), buyerId: null }, 'buyer', action),
        'not_available',
      );
    }
  }
});

test('a refusal names the role before the status', () => {
  assert.equal(refusalOf(taskIn('open'), 'buyer', 'pay'), 'not_allowed');
  assert.equal(refusalOf(taskIn('open'), 'owner', 'pay'), 'wrong_status');
});

test('one action leads to each status, and one role has the turn', () => {
  assert.deepEqual(ACTION_TO, { submitted: 'submit', open: 'query', paid: 'pay', closed: 'close' });
  assert.deepEqual(STATUSES.map(turnOf), ['buyer', 'owner', 'buyer', null]);
});
