import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { Navigation } from 'react-native-navigation';
import { ApplicationMock, mockNativeComponents, VISIBLE_SCREEN_TEST_ID } from 'react-native-navigation/Mock';
import { createFixtureCatalogSource } from '../../dev/fixture/fixtureCatalogSource';
import { screenComponents } from '../../src/app/screens/screenComponents';
import { strings } from '../../src/app/strings';
import { registerApp } from '../../src/phone/registerApp';
import { createCatalogFixture, FIRST_CHOICES } from '../support/catalogFactory';
import { createSqlConnection } from '../support/device';

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.useFakeTimers();

const INPUT_LOCK_TIMEOUT_MS = 1000;

let appLaunchedRegistration;
let buttonPressedRegistration;

beforeEach(() => {
  mockNativeComponents();
  appLaunchedRegistration = jest.spyOn(Navigation.events(), 'registerAppLaunchedListener');
  buttonPressedRegistration = jest.spyOn(Navigation.events(), 'registerNavigationButtonPressedListener');
});

afterEach(() => jest.restoreAllMocks());

function advanceTimers() {
  return act(() => jest.advanceTimersByTimeAsync(INPUT_LOCK_TIMEOUT_MS));
}

async function runAndSettle(action) {
  act(action);
  await advanceTimers();
  // Resolves the queries of the screens that the action mounted.
  await advanceTimers();
}

async function launchApp(loadFixture = async () => createCatalogFixture()) {
  const ports = {
    catalogSource: createFixtureCatalogSource(loadFixture),
    serverUrl: 'https://books.example.org',
    openDatabase: async () => createSqlConnection(),
    openUrl: jest.fn(),
    shareText: jest.fn(),
    writeLog: jest.fn(),
  };
  // The app sets its root before the first render, because the mock keeps the previous test's layout.
  await runAndSettle(() => registerApp(ports));
  render(<ApplicationMock entryPoint={jest.fn()} />);
  await advanceTimers();
}

function getVisibleScreen() {
  return within(screen.getByTestId(VISIBLE_SCREEN_TEST_ID));
}

function getVisibleTitle() {
  return getVisibleScreen().getAllByRole('heading')[0];
}

function pressText(text) {
  return runAndSettle(() => fireEvent.press(getVisibleScreen().getAllByText(text)[0]));
}

// The tab bar comes after the screen, which may have a link with the same text.
function pressTab(tab) {
  return runAndSettle(() => fireEvent.press(getVisibleScreen().getAllByText(strings.tabs[tab]).at(-1)));
}

function pressBackButton() {
  return runAndSettle(() => fireEvent.press(getVisibleScreen().getByLabelText(strings.common.back)));
}

/** Emits the event that Android sends instead of dismissing the quiz. */
function pressHardwareBack() {
  const [listener] = buttonPressedRegistration.mock.lastCall;
  return runAndSettle(() => listener({ componentId: 'quiz', buttonId: 'RNN.hardwareBackButton' }));
}

async function startFirstQuiz() {
  await pressText(strings.common.findBook);
  await pressText(strings.age.formatAge(13));
}

async function answerQuiz() {
  for (const choice of FIRST_CHOICES) await pressText(choice.title);
}

const RESULT_TITLE = strings.result.titleByPickCount[3];

test('VoiceOver announces a snackbar once, although every tab renders it', async () => {
  await launchApp();
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibility').mockClear();
  await pressText(strings.sync.refresh);
  expect(announce.mock.calls).toEqual([[strings.sync.unchanged]]);
});

describe('launch', () => {
  test('registers every screen', async () => {
    const registerComponent = jest.spyOn(Navigation, 'registerComponent');
    await launchApp();
    expect(registerComponent.mock.calls.map(([name]) => name)).toEqual(Object.keys(screenComponents));
  });

  test('opens Home when a retry downloads the first catalog', async () => {
    await launchApp(
      jest
        .fn()
        .mockRejectedValueOnce(new Error('Network request failed'))
        .mockResolvedValue(createCatalogFixture()),
    );
    expect(getVisibleScreen().getByText(strings.launch.downloadFailed)).toBeOnTheScreen();
    await pressText(strings.common.retry);
    expect(getVisibleTitle()).toHaveTextContent(strings.home.headline);
  });

  test('a recreated Android activity gets the default options and Home', async () => {
    await launchApp();
    await startFirstQuiz();
    const setDefaultOptions = jest.spyOn(Navigation, 'setDefaultOptions');
    const [emitAppLaunched] = appLaunchedRegistration.mock.lastCall;
    await runAndSettle(emitAppLaunched);
    expect(setDefaultOptions).toHaveBeenCalledTimes(1);
    expect(getVisibleTitle()).toHaveTextContent(strings.home.headline);
  });
});

describe('tabs and stacks', () => {
  beforeEach(() => launchApp());

  test.each(['readingList', 'history'])('the tab bar opens %s', async (tab) => {
    await pressTab(tab);
    expect(getVisibleTitle()).toHaveTextContent(strings.tabs[tab]);
  });

  test('a link on Home selects a tab', async () => {
    await pressText(strings.history.hint);
    expect(getVisibleTitle()).toHaveTextContent(strings.tabs.history);
  });

  test('a pushed screen has no tab bar', async () => {
    await pressText(strings.about.title);
    expect(getVisibleTitle()).toHaveTextContent(strings.about.title);
    expect(getVisibleScreen().queryByText(strings.tabs.home)).toBeNull();
  });

  test('the Back button pops a screen', async () => {
    await pressText(strings.about.title);
    await pressBackButton();
    expect(getVisibleTitle()).toHaveTextContent(strings.home.headline);
  });
});

describe('quiz', () => {
  beforeEach(async () => {
    await launchApp();
    await pressTab('history');
    await startFirstQuiz();
  });

  test('ends on a result with three books', async () => {
    await answerQuiz();
    expect(getVisibleScreen().getAllByRole('heading', { name: /Тестовая книга/ })).toHaveLength(3);
  });

  test('the book screen receives the props of its route', async () => {
    await answerQuiz();
    const [firstBookHeading] = getVisibleScreen().getAllByRole('heading', { name: /Тестовая книга/ });
    await pressText(strings.result.details);
    expect(getVisibleTitle()).toHaveTextContent(firstBookHeading.props.children);
  });

  test('Back from the result returns to the tab that started the quiz', async () => {
    await answerQuiz();
    await pressBackButton();
    expect(getVisibleTitle()).toHaveTextContent(strings.tabs.history);
  });

  test('a retake replaces the previous result in the stack', async () => {
    await answerQuiz();
    await pressText(strings.result.takeAgain);
    await answerQuiz();
    expect(getVisibleTitle()).toHaveTextContent(RESULT_TITLE);
    expect(screen.getAllByText(RESULT_TITLE)).toHaveLength(1);
  });

  test('the Home button selects Home and pops the result', async () => {
    await answerQuiz();
    await pressText(strings.common.goHome);
    expect(getVisibleTitle()).toHaveTextContent(strings.home.headline);
    expect(screen.queryByText(RESULT_TITLE)).toBeNull();
  });

  test('hardware Back returns to the previous step with its choice selected', async () => {
    await pressText(FIRST_CHOICES[0].title);
    await pressHardwareBack();
    expect(getVisibleScreen().getByRole('button', { name: /hero 1/ })).toBeSelected();
  });

  test('hardware Back on the first step asks before quitting', async () => {
    await pressHardwareBack();
    expect(getVisibleScreen().getByText(strings.quiz.quitTitle)).toBeOnTheScreen();
  });

  test('quitting returns to the tab and stores no result', async () => {
    await pressHardwareBack();
    await pressText(strings.quiz.quit);
    expect(getVisibleScreen().getByText(strings.history.emptyTitle)).toBeOnTheScreen();
  });
});
