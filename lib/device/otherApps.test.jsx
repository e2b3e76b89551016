import { Linking, Share } from 'react-native';
import { openAddress, shareText } from './otherApps';

test.each([
  ['an address', openAddress, jest.spyOn(Linking, 'openURL')],
  ['the share sheet', shareText, jest.spyOn(Share, 'share')],
])(
  '%s opens once for a double tap, and again later or with other text',
  async (_, open, system) => {
    system.mockResolvedValue(true);
    const clock = jest.spyOn(performance, 'now');
    async function timesOpenedAfter(text, time) {
      clock.mockReturnValue(time);
      await open(text);
      return system.mock.calls.length;
    }
    expect(await timesOpenedAfter('mailto:a@example.org', 0)).toBe(1);
    expect(await timesOpenedAfter('mailto:a@example.org', 250)).toBe(1);
    expect(await timesOpenedAfter('mailto:a@example.org', 5000)).toBe(2);
    expect(await timesOpenedAfter('mailto:b@example.org', 5001)).toBe(3);
  },
);
