import { speedCurve } from '../speedCurve';

const pointsAt = (seconds: number[]) => seconds.map((s) => ({ t: s * 1000, speedKmh: 10 }));

test('the line and its area break where fixes were missing, and a lone point still shows', () => {
  expect(speedCurve(pointsAt([0, 5, 150, 295, 300]), 'kmh')).toMatchObject({
    line: 'M0.0,150.0 5.0,150.0M150.0,150.0h0M295.0,150.0 300.0,150.0',
    area: expect.stringMatching(/^M0\.0,300 0\.0,150\.0 5\.0,150\.0 5\.0,300ZM150/),
  });
});
