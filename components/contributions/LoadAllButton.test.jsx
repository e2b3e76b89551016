import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { campaignWith, ID, many } from '../../testing/campaigns';
import { launch, see, SLOWLY, withPhoneApp } from '../../testing/phoneApp';

const phone = withPhoneApp(campaignWith(many(350)));

test('Load all, Stop and the end of loading are one control, which keeps the focus', async () => {
  // With little room on the key, nothing is read unasked.
  phone.standIn.rateLimit = { limit: 1000, remaining: 60 };
  launch(`/candidate/${ID}/contributions?cycle=2024`);
  const control = await screen.findByRole('button', { name: /^Load all/ }, SLOWLY);
  const becomes = (name) => waitFor(() => expect(control).toHaveAccessibleName(name), SLOWLY);
  phone.standIn.delayMs = 300;
  fireEvent.press(control);
  await becomes('Stop');
  fireEvent.press(control);
  await becomes(/^Load all/);
  fireEvent.press(control);
  await becomes('All records are loaded');
  expect(control).toBeOnTheScreen();
  expect(await see('350 contributions')).toBeOnTheScreen();
});
