import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { showAlertToast } from '@/lib/alerts/alert-toast';
import { signOut } from '@/lib/auth/sign-in';
import { showToast, toastStore } from '@/lib/feedback/toast';
import { buildCamper, scanCode, stubGate } from '@/test/native/fake-gate';
import { advanceTime, buildUser, renderApp } from '@/test/native/render-app';

const SAFETY_ALERT = { title: 'Maya left', body: 'Call the camp.', path: '/staff', safety: true };
const maya = buildCamper('Maya');

async function openGate() {
  stubGate([maya]);
  await renderApp(buildUser('staff'), '/staff/scan');
}

beforeEach(() => toastStore.setState(toastStore.getInitialState()));

test('a screen outside the portal shows a toast', async () => {
  await renderApp(null, '/sign-in');
  act(() => showToast('Saved'));
  expect(screen.getByTestId('toast')).toHaveTextContent(/Saved$/);
});

test('an open dialog shows the toast in place of its screen', async () => {
  await openGate();
  await scanCode(maya.badgeCode);
  act(() => showToast('Saved'));
  expect(screen.getAllByTestId('toast')).toHaveLength(1);
  expect(within(screen.UNSAFE_getByType(Modal)).getByTestId('toast')).toBeOnTheScreen();
});

test.each([
  ['Maya left', 'Urgent: Maya left'],
  ['Urgent: check on Maya', 'Urgent: check on Maya'],
])('a safety alert titled "%s" reads "%s"', async (title, expectedText) => {
  await openGate();
  act(() => showAlertToast({ ...SAFETY_ALERT, title }));
  expect(within(screen.getByTestId('urgent-toast')).getByText(expectedText)).toBeOnTheScreen();
});

test('an urgent toast outlasts a routine toast that follows it', async () => {
  await openGate();
  act(() => showAlertToast(SAFETY_ALERT));
  act(() => showToast('Saved'));
  await advanceTime(10_000);
  expect(screen.getByTestId('urgent-toast')).toBeOnTheScreen();
});

test('Dismiss hides an urgent toast', async () => {
  await openGate();
  act(() => showAlertToast(SAFETY_ALERT));
  fireEvent.press(screen.getByRole('button', { name: 'Dismiss' }));
  expect(screen.queryByTestId('urgent-toast')).not.toBeOnTheScreen();
});

test.each([
  ['urgent-toast', SAFETY_ALERT],
  ['toast', { ...SAFETY_ALERT, safety: false }],
])('signing out hides the %s of an alert', async (testId, alert) => {
  await openGate();
  act(() => showAlertToast(alert));
  await act(signOut);
  await advanceTime();
  expect(screen.queryByTestId(testId)).not.toBeOnTheScreen();
});
