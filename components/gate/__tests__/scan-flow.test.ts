import { act, fireEvent, screen } from '@testing-library/react-native';
import { notificationAsync } from 'expo-haptics';
import { router } from 'expo-router';
import { listRequests, network, stubRoute } from '@/test/native/fake-api';
import { cameraPermission } from '@/test/native/fake-camera';
import {
  buildCamper,
  buildCollector,
  checkIn,
  checkOut,
  listPostedScans,
  pressControl,
  scanCode,
  stubGate,
} from '@/test/native/fake-gate';
import { fakeSocket } from '@/test/native/fake-socket';
import { advanceTime, buildUser, renderApp, setAppState } from '@/test/native/render-app';
import { ApiError } from '@shared/api-error';
import { attendanceRoutes } from '@shared/api/attendance';
import { gateRoutes } from '@shared/api/gate';

const parent = buildCollector('Elena Rivera', { kind: 'parent', relationship: 'Parent' });
const contact = buildCollector('Rosa Ortiz');
const siblingContact = buildCollector('Rosa Ortiz');
const maya = buildCamper('Maya', { collectors: [parent, contact] });
const leo = buildCamper('Leo', { collectors: [parent, siblingContact] });

async function openGate({ role = 'staff', campers = [maya, leo], status = 'absent' } = {}) {
  const gate = stubGate(campers);
  for (const camper of campers) gate.setStatus(camper, status);
  await renderApp(buildUser(role), '/staff/scan');
  return gate;
}

async function openCheckOutSheet(options = {}) {
  const gate = await openGate({ status: 'in', ...options });
  await pressControl('tab', 'Check-out');
  await scanCode(maya.badgeCode);
  return gate;
}

const getToast = () => screen.getByTestId('toast');
const queryConfirmButton = () => screen.queryByRole('button', { name: /^Confirm/ });
const getLastReport = () => listRequests(gateRoutes.reportDevice).at(-1).body;

describe('check-in', () => {
  test('takes a scan and one tap', async () => {
    await openGate();
    await checkIn(maya);
    expect(listPostedScans()).toMatchObject([{ type: 'in', badgeCode: maya.badgeCode }]);
    expect(getToast()).toHaveTextContent(/Maya Rivera checked in$/);
  });

  test('one code delivered 30 times in a second gives one sheet, one pulse and one event', async () => {
    await openGate();
    for (let index = 0; index < 30; index += 1) {
      await scanCode(maya.badgeCode);
      if (index === 10) await pressControl('button', 'Confirm check-in');
      await advanceTime(33);
    }
    expect(queryConfirmButton()).toBeNull();
    expect(notificationAsync).toHaveBeenCalledTimes(1);
    expect(listPostedScans()).toHaveLength(1);
  });

  test('a rescan 3 s later says "Already checked in" in the camp’s time', async () => {
    await openGate();
    await checkIn(maya);
    await advanceTime(3000);
    await scanCode(maya.badgeCode);
    expect(getToast()).toHaveTextContent(/Already checked in at 8:00 AM$/);
    expect(listPostedScans()).toHaveLength(1);
  });

  test('finding a checked-in camper by name says "Already checked in"', async () => {
    await openGate({ status: 'in' });
    await pressControl('button', 'Find by name');
    await pressControl('button', /Maya Rivera/);
    expect(getToast()).toHaveTextContent(/Already checked in at 8:00 AM$/);
    expect(queryConfirmButton()).toBeNull();
  });

  test('a double tap on Confirm sends one scan', async () => {
    await openGate();
    await scanCode(maya.badgeCode);
    const button = queryConfirmButton();
    act(() => [button, button].forEach((element) => fireEvent.press(element)));
    await advanceTime();
    expect(listPostedScans()).toHaveLength(1);
  });

  test('a badge works after a QR code that is no badge', async () => {
    await openGate();
    await scanCode('https://example.com/menu');
    expect(getToast()).toHaveTextContent(/Badge not recognized$/);
    await checkIn(maya);
    expect(listPostedScans()).toHaveLength(1);
  });

  test('a badge that is newer than the cached roster is accepted', async () => {
    const gate = await openGate({ campers: [leo] });
    gate.campers = [leo, maya];
    await scanCode(maya.badgeCode);
    expect(queryConfirmButton()).toBeEnabled();
  });

  test('a check-in that was voided after the roster loaded can be made again', async () => {
    const gate = await openGate({ status: 'in' });
    gate.setStatus(maya, 'absent');
    await scanCode(maya.badgeCode);
    expect(queryConfirmButton()).toBeEnabled();
  });

  test('a camper who is not expected gets a notice and can be confirmed', async () => {
    await openGate({ campers: [{ ...maya, expected: false }] });
    await scanCode(maya.badgeCode);
    expect(screen.getByText('Not expected today')).toBeVisible();
    expect(queryConfirmButton()).toBeEnabled();
  });

  test('a return needs "Returning to camp" and a reason', async () => {
    await openGate({ status: 'out' });
    await scanCode(maya.badgeCode);
    await pressControl('checkbox', 'Returning to camp');
    expect(queryConfirmButton()).toBeDisabled();
    fireEvent.changeText(screen.getByLabelText('Reason'), 'Dentist');
    await pressControl('button', 'Confirm check-in');
    expect(listPostedScans()).toMatchObject([{ returning: true, reason: 'Dentist' }]);
  });
});

describe('check-out', () => {
  test('takes a scan and two taps, and leaves siblings checked in', async () => {
    await openGate({ status: 'in' });
    await checkOut(maya, parent);
    expect(listPostedScans()).toMatchObject([{ type: 'out', parentId: parent.id }]);
  });

  test('a sibling leaves in the same step, under the contact on their own list', async () => {
    await openCheckOutSheet();
    await pressControl('radio', /Rosa Ortiz/);
    await pressControl('checkbox', /Leo Rivera/);
    await pressControl('button', 'Confirm check-out of 2');
    expect(listPostedScans()).toMatchObject([
      { badgeCode: maya.badgeCode, pickupContactId: contact.id },
      { camperId: leo.id, pickupContactId: siblingContact.id },
    ]);
  });

  test('a camper whose group changed since check-in checks out normally', async () => {
    const gate = await openGate({ status: 'in' });
    gate.campers = [{ ...maya, groupName: 'Herons' }];
    await advanceTime(60_000);
    await pressControl('tab', 'Check-out');
    await scanCode(maya.badgeCode);
    expect(screen.getByText('Herons')).toBeVisible();
    await pressControl('radio', /Elena Rivera/);
    await pressControl('button', 'Confirm check-out');
    expect(getToast()).toHaveTextContent(/Maya Rivera checked out to Elena Rivera$/);
  });

  test('nothing of a canceled sheet remains in the next', async () => {
    await openCheckOutSheet();
    await pressControl('radio', /Elena Rivera/);
    await pressControl('button', 'Close');
    await scanCode(leo.badgeCode);
    expect(screen.queryByText('Maya Rivera')).toBeNull();
    expect(screen.getByRole('radio', { name: /Elena Rivera/ })).not.toBeChecked();
    expect(queryConfirmButton()).toBeDisabled();
  });

  test('a second badge does not replace the open sheet', async () => {
    await openCheckOutSheet();
    await scanCode(leo.badgeCode);
    expect(screen.queryByText('Leo Rivera')).toBeNull();
  });

  test('a Volunteer gets "Call a staff member" in place of the reason', async () => {
    await openCheckOutSheet({ role: 'volunteer' });
    expect(screen.getByText('Call a staff member')).toBeVisible();
    expect(screen.queryByLabelText('Reason')).toBeNull();
  });

  test('under a custody stop Staff cannot release to someone unlisted', async () => {
    await openCheckOutSheet({ campers: [{ ...maya, custodyStop: true }] });
    expect(screen.getByText('Custody stop: call a Director')).toBeVisible();
    expect(screen.queryByLabelText('Reason')).toBeNull();
  });

  test('a contact who is valid on other dates only cannot be chosen', async () => {
    const collectors = [{ ...contact, validDates: ['2027-07-07'] }];
    await openCheckOutSheet({ campers: [{ ...maya, collectors }] });
    expect(screen.getByRole('radio', { name: /Rosa Ortiz/ })).toBeDisabled();
  });

  test('removing the chosen contact disables Confirm on the open sheet', async () => {
    const gate = await openCheckOutSheet();
    await pressControl('radio', /Rosa Ortiz/);
    gate.campers = [{ ...maya, collectors: [parent] }];
    fakeSocket.emit('invalidate', { paths: [gateRoutes.getRoster.path] });
    await advanceTime();
    expect(queryConfirmButton()).toBeDisabled();
  });

  test('a camper with no check-in is released only once the user says that they are here', async () => {
    await openCheckOutSheet({ status: 'absent' });
    expect(screen.getByText('Not checked in today')).toBeVisible();
    await pressControl('radio', /Elena Rivera/);
    expect(queryConfirmButton()).toBeDisabled();
    await pressControl('checkbox', 'Maya is here and leaving now');
    await pressControl('button', 'Confirm check-out');
    expect(listPostedScans()).toMatchObject([{ parentId: parent.id, allowMissingCheckIn: true }]);
  });

  test('a camper who is checked out gets "Already checked out" and no sheet', async () => {
    await openCheckOutSheet({ status: 'out' });
    expect(getToast()).toHaveTextContent(/Already checked out at 8:00 AM$/);
    expect(queryConfirmButton()).toBeNull();
  });

  test('a refusal stays on screen until it is acknowledged', async () => {
    await openGate({ status: 'in' });
    stubRoute(attendanceRoutes.recordScan, () => {
      throw new ApiError(422, 'unauthorized_collector', 'That adult is not allowed');
    });
    await checkOut(maya, contact);
    await advanceTime(60_000);
    await scanCode(leo.badgeCode);
    expect(screen.getByText('Do not release Maya Rivera')).toBeVisible();
    expect(listPostedScans()).toHaveLength(1);
  });
});

describe('input', () => {
  test('search replaces a denied camera', async () => {
    cameraPermission.granted = false;
    await openGate();
    await pressControl('button', /Maya Rivera/);
    await pressControl('button', 'Confirm check-in');
    expect(listPostedScans()).toMatchObject([{ camperId: maya.id }]);
  });

  test('a keyboard scanner opens the sheet', async () => {
    await openGate();
    const input = screen.getByTestId('keyboard-scanner', { includeHiddenElements: true });
    fireEvent(input, 'submitEditing', { nativeEvent: { text: maya.badgeCode.toLowerCase() } });
    await advanceTime();
    expect(screen.getByText('Maya Rivera')).toBeVisible();
  });

  test.each([
    ['on another tab', () => act(async () => router.navigate('/staff/more'))],
    ['in the background', () => setAppState('background')],
  ])(
    '%s the camera is off and the device reports that it is not scanning',
    async (_name, leaveScreen) => {
      await openGate();
      expect(getLastReport().scanning).toBe(true);
      await leaveScreen();
      await advanceTime();
      expect(screen.queryByTestId('badge-camera', { includeHiddenElements: true })).toBeNull();
      expect(getLastReport().scanning).toBe(false);
    },
  );

  test('an open Scan screen reports every 30 s', async () => {
    await openGate();
    const initialCount = listRequests(gateRoutes.reportDevice).length;
    await advanceTime(90_000);
    expect(listRequests(gateRoutes.reportDevice)).toHaveLength(initialCount + 3);
  });

  test('an offline device makes fewer than one request a second', async () => {
    await openGate();
    Object.assign(network, { state: 'down', attemptCount: 0 });
    await checkIn(maya);
    await advanceTime(60_000);
    expect(network.attemptCount).toBeLessThan(60);
  });
});
