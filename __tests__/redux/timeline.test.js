import { selectFirstDay, selectTimeline } from '../../src/redux/selectors/history';
import { changeTables, EMPTY_WORKSPACE } from '../../src/redux/workspace';
import { aTask } from '../support/records';
import { inTimeZone } from '../support/timeZone';

test.each([
  ['America/Los_Angeles', '-08:00'],
  ['Asia/Tokyo', '+09:00'],
])('in %s, the timeline from a day has both its ends and none of the next', (zone, offset) =>
  inTimeZone(zone, () => {
    const tasks = ['2025-12-31T00:10', '2025-12-31T23:50', '2026-01-01T00:10'].map((title) =>
      aTask({ title, status: 'done', completedAt: new Date(title + offset).toISOString() }),
    );
    const workspace = changeTables(EMPTY_WORKSPACE, (table) => tasks.forEach(table('task').put));
    const state = { workspace, status: { today: '2027-01-05', zone } };
    const { days, hasMore } = selectTimeline(state, null, 2, '2025-12-31');
    expect([days.flat().map(({ record }) => record.title), hasMore]).toEqual([
      ['2025-12-31T23:50', '2025-12-31T00:10'],
      false,
    ]);
    expect(selectFirstDay(state)).toMatch(/^2025/);
  }),
);
