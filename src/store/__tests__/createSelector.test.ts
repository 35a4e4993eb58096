import { createSelector } from '../createSelector';

test('a result is shared while its inputs stand, and let go once they move on', () => {
  const selectRest = createSelector([(state) => state.step], (step) => ({ step }));
  const first = selectRest({ step: 1 });
  expect(selectRest({ step: 1 })).toBe(first);

  selectRest({ step: 2 });
  expect(selectRest({ step: 1 })).not.toBe(first);
});
