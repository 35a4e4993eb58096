import { Linking, Platform } from 'react-native';

import { openLocationSwitch } from '../systemSettings';

test("the whole phone's location switch is opened on Android and described on iOS, never the app's page", async () => {
  const sendIntent = jest.spyOn(Linking, 'sendIntent').mockResolvedValue();
  const openSettings = jest.spyOn(Linking, 'openSettings');
  const outcome = { advice: await openLocationSwitch(), intents: sendIntent.mock.calls };
  expect(outcome).toEqual(
    Platform.select({
      android: { advice: null, intents: [['android.settings.LOCATION_SOURCE_SETTINGS']] },
      ios: { advice: expect.stringContaining('Location Services'), intents: [] },
    }),
  );
  expect(openSettings).not.toHaveBeenCalled();
});
