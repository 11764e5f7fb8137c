import { setImmediate as flushPromises } from 'node:timers/promises';
import { Platform } from 'react-native';
import { Navigation } from 'react-native-navigation';
import { mockNativeComponents } from 'react-native-navigation/Mock';
import { createNavigator } from './navigator';

let commands;

async function createNavigatorWithTabs() {
  const navigator = createNavigator();
  navigator.showTabs();
  await flushPromises();
  Navigation.events().registerCommandListener((name, params) => commands.push({ name, ...params }));
  return navigator;
}

async function getCommandNames() {
  await flushPromises();
  return commands.map(({ name }) => name);
}

/** Makes the next push stay pending until the returned function is called. */
function suspendNextPush() {
  let resolvePush;
  jest.spyOn(Navigation, 'push').mockReturnValueOnce(new Promise((resolve) => (resolvePush = resolve)));
  return resolvePush;
}

beforeEach(() => {
  mockNativeComponents();
  commands = [];
});

afterEach(() => jest.restoreAllMocks());

test('a command waits for the previous one to complete', async () => {
  const navigator = await createNavigatorWithTabs();
  const resolvePush = suspendNextPush();
  navigator.push({ name: 'about' });
  navigator.pop();
  expect(await getCommandNames()).toEqual([]);
  resolvePush();
  expect(await getCommandNames()).toEqual(['pop']);
});

test('a rejected command does not block the next one', async () => {
  const navigator = await createNavigatorWithTabs();
  jest.spyOn(console, 'warn').mockImplementation();
  jest.spyOn(Navigation, 'pop').mockRejectedValueOnce(new Error('Nothing to pop'));
  navigator.pop();
  navigator.openQuiz();
  expect(await getCommandNames()).toEqual(['showModal']);
});

test('resetQueue stops waiting for a command that never completes', async () => {
  const navigator = await createNavigatorWithTabs();
  suspendNextPush();
  navigator.push({ name: 'about' });
  navigator.resetQueue();
  navigator.showTabs();
  expect(await getCommandNames()).toContain('setRoot');
});

test('showTabs dismisses an open quiz before it replaces the root', async () => {
  const navigator = await createNavigatorWithTabs();
  navigator.openQuiz();
  navigator.showTabs();
  expect(await getCommandNames()).toEqual(['showModal', 'dismissAllModals', 'setRoot']);
});

test('the quiz is a full-screen modal that neither a swipe nor hardware Back dismisses', async () => {
  const navigator = await createNavigatorWithTabs();
  navigator.openQuiz();
  await flushPromises();
  expect(commands[0].layout.data.options).toMatchObject({
    modalPresentationStyle: 'fullScreen',
    modal: { swipeToDismiss: false },
    hardwareBackButton: { dismissModalOnPress: false },
  });
});

test('closeQuiz pushes the next route before it dismisses the modal', async () => {
  const navigator = await createNavigatorWithTabs();
  navigator.openQuiz();
  navigator.closeQuiz({ name: 'about' });
  expect(await getCommandNames()).toEqual(['showModal', 'popToRoot', 'push', 'dismissAllModals']);
});

test("push uses Home's stack after hardware Back has selected Home on Android", async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  const didAppearRegistration = jest.spyOn(Navigation.events(), 'registerComponentDidAppearListener');
  const navigator = await createNavigatorWithTabs();
  navigator.selectTab('history');
  await flushPromises();
  const [emitDidAppear] = didAppearRegistration.mock.lastCall;
  emitDidAppear({ componentName: 'home' });
  navigator.push({ name: 'about' });
  await flushPromises();
  expect(commands.at(-1)).toMatchObject({ name: 'push', componentId: 'homeStack' });
});
