import { render, renderAsync, screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo, Modal, Platform } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';
import { PrivacyScreen } from '@/features/legal/privacy-screen';
import { Field } from '@/ui/field';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { renderRouter } from 'expo-router/testing-library';

const isIos = Platform.OS === 'ios';

test('VoiceOver hears errors and progress, each once', async () => {
  const spoken = jest.spyOn(AccessibilityInfo, 'announceForAccessibilityWithOptions');
  const parts = (page: number) => (
    <>
      <Notice tone="attention" title="Not saved" message="Free some space." />
      <Notice message="A quiet hint" />
      <Field label="End date" value="soon" problem="Type a year" />
      <Loading message="Getting prices" />
      <Text aria-live="polite">Page {page} of 2</Text>
    </>
  );
  await renderAsync(parts(1));
  await screen.rerenderAsync(parts(2));
  const heard = [
    'Not saved. Free some space.',
    'Type a year',
    'Getting prices',
    'Page 1 of 2',
    'Page 2 of 2',
  ];
  expect(spoken.mock.calls.map(([text]) => text)).toEqual(isIos ? heard : []);
});

test('a sheet turns with the phone, and on iOS waits for the last one to go', async () => {
  render(
    <SafeAreaInsetsContext value={{ top: 0, bottom: 0, left: 0, right: 0 }}>
      <Sheet title="Rename" onClose={() => {}}>
        <Text>Inside</Text>
      </Sheet>
    </SafeAreaInsetsContext>,
  );
  const modal = () => screen.UNSAFE_getByType(Modal).props;
  expect(modal().supportedOrientations).toContain('landscape');
  expect(modal().visible).toBe(!isIos);
  await waitFor(() => expect(modal().visible).toBe(true));
});

test('each phone’s Privacy screen speaks of that phone alone', async () => {
  renderRouter({ index: () => <PrivacyScreen /> });
  await screen.findByText('Deleting');
  expect(screen.queryAllByText(/Android|Google/)).toHaveLength(isIos ? 0 : 1);
});
