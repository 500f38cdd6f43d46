import { addField } from '@jest-support/records';
import { renderInApp } from '@jest-support/render';
import { createNavigatorFactory, StackRouter, useNavigationBuilder } from '@react-navigation/native';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import * as Notifications from 'expo-notifications';
import { startActivityAsync } from 'expo-intent-launcher';
import { AppState, Platform, Text } from 'react-native';
import { toLocalTime } from '@/core/records/reminders';
import { useDeleteField } from '@/hooks/data/useFields';
import { useReminderAlerts } from '../useReminderAlerts';
import { useSaveReminder } from '@/hooks/data/useReminders';
import { AlertsLateBanner } from '@/screens/reminders/AlertBanners';

jest.mock('expo-constants', () => ({ expoConfig: { android: { package: 'org.example.land' } } }));

const { centre } = Notifications;

/** A stack without its animations. */
const Stack = createNavigatorFactory(function PlainStack(props) {
  const { state, descriptors, NavigationContent } = useNavigationBuilder(StackRouter, props);
  return <NavigationContent>{state.routes.map(({ key }) => descriptors[key].render())}</NavigationContent>;
})();

const tapOn = (data) => ({ notification: { request: { content: { data } } } });
let writes;

function Home() {
  useReminderAlerts();
  writes = { saveReminder: useSaveReminder().mutateAsync, deleteField: useDeleteField().mutateAsync };
  return <AlertsLateBanner />;
}

const Opened = ({ route }) => <Text>{`${route.name} ${route.params?.fieldId ?? ''}`}</Text>;

const start = () =>
  renderInApp(
    <Stack.Navigator>
      <Stack.Screen name="Tabs" component={Home} />
      <Stack.Screen name="FieldDetail" component={Opened} />
      <Stack.Screen name="Reminders" component={Opened} />
    </Stack.Navigator>,
  );

test('the tap that started the app opens its field, and a later one with no field opens the reminders', async () => {
  centre.lastResponse = tapOn({ fieldId: 'abc' });
  start();
  expect(await screen.findByText('FieldDetail abc')).toBeTruthy();
  expect(centre.lastResponse).toBeNull();

  act(() => centre.tapListeners.forEach((listener) => listener(tapOn({}))));
  expect(await screen.findByText('Reminders')).toBeTruthy();
});

test('alerts are shown while the app is open', async () => {
  start();
  const [{ handleNotification }] = Notifications.setNotificationHandler.mock.lastCall;
  expect(await handleNotification()).toMatchObject({ shouldShowBanner: true });
});

test('deleting a field cancels the alerts of its parts, and no others', async () => {
  const [whole, other] = [await addField('Whole'), await addField('Other')];
  const part = await addField('Part', { parentId: whole });
  const alerted = () => [...centre.listed.values()].map(({ content }) => content.body).sort();
  start();
  const dueAt = toLocalTime(Date.now() + 86_400_000);
  for (const fieldId of [part, other])
    await act(() => writes.saveReminder({ fieldId, type: 'other', repeat: 'none', dueAt }));
  await waitFor(() => expect(alerted()).toEqual(['Other', 'Part']));

  await act(() => writes.deleteField(whole));
  await waitFor(() => expect(alerted()).toEqual(['Other']));
});

test('starting the app sets the alarms that a force-stop cleared', async () => {
  const first = start();
  await act(() => writes.saveReminder({ fieldId: null, type: 'other', repeat: 'none', dueAt: '2999-01-01T06:00' }));
  const alarms = () => [...centre.alarms.values()];
  await waitFor(() => expect(alarms()).toContain(Date.parse('2999-01-01T06:00')));
  first.unmount();
  centre.forceStop();
  start();
  await waitFor(() => expect(alarms()).toContain(Date.parse('2999-01-01T06:00')));
});

test('Android 14 is offered exact alarms once, and its alerts are set on time when the user returns', async () => {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(34);
  const listeners = new Set();
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });
  centre.delayMs = 1_200_000;
  start();
  await act(() => writes.saveReminder({ fieldId: null, type: 'other', repeat: 'none', dueAt: '2999-02-01T06:00' }));
  const alarms = () => [...centre.alarms.values()];
  if (Platform.OS === 'ios') return expect(screen.queryByTestId('alerts-late')).toBeNull();
  await waitFor(() => expect(alarms()).toContain(Date.parse('2999-02-01T06:20')));

  await act(async () => fireEvent.press(screen.getByTestId('allow-exact-alarms')));
  expect(startActivityAsync).toHaveBeenLastCalledWith('exact-alarm', { data: 'package:org.example.land' });

  // The system has already answered "cancelled", and only now does the user move its switch and come back.
  centre.delayMs = 0;
  await act(async () => listeners.forEach((listener) => listener('active')));
  await waitFor(() => expect(alarms()).toContain(Date.parse('2999-02-01T06:00')));
  expect(screen.queryByTestId('alerts-late')).toBeNull();
});
