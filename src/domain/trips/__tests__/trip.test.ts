import { checkedName } from '../trip';

test.each([' ', '\u200b', '\u200d\u2060', '\ufeff\u00ad', '\u3164', '\u200f\u202e', '\u0007\u0085'])(
  'a name of nothing visible is refused (%j)',
  (typed) => {
    expect(() => checkedName(typed)).toThrow('Enter a name');
  },
);

test('an emoji keeps its joiners', () => {
  expect(checkedName(' 👩\u200d🔧 ')).toBe('👩\u200d🔧');
});
