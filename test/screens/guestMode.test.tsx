import {
  advanceTime,
  answerQuiz,
  getCards,
  getControl,
  getScreen,
  launchPhoneApp,
  queryControls,
  readText,
  readTitle,
  runAndSettle,
  selectTab,
  takeQuiz,
  tapControl,
  typeText,
} from '../support/phoneApp';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { Navigation } from 'react-native-navigation';
import {
  ATTEMPT_WINDOW_MS,
  MAX_ATTEMPT_COUNT,
  RECOVERY_DELAY_MS,
  RECOVERY_WINDOW_MS,
} from '../../src/app/state/guestExit';
import { IDLE_TIMEOUT_MS, IDLE_WARNING_MS } from '../../src/app/state/idleTimer';
import { createCorruptStorage } from '../support/device';
import { createLabelledCatalog } from '../support/labelledCatalog';
import { enterGuestMode, EXIT_CODE, exitGuestMode } from '../support/phoneReaders';

const READER_DATA = /Тестовая книга|problem 1|1[24]\sлет|Вернуть/;

const isGuestMode = () => queryControls('Следующий читатель').length > 0;

/** Searches every mounted screen, covered ones included. */
function listReaderData() {
  const options = { includeHiddenElements: true };
  return [
    ...screen.queryAllByText(READER_DATA, options).map((node) => node.props.children),
    ...screen.queryAllByDisplayValue(/./, options).map((node) => node.props.value),
  ];
}

async function takeGuestQuiz() {
  await tapControl('Найти книгу');
  await tapControl('12 лет');
  await answerQuiz();
}

/** From an open result, leaves a saved book, a typed search query and a pending undo. */
async function fillReadingList() {
  await tapControl('Сохранить');
  await tapControl('Сохранить');
  await tapControl('На главную');
  await selectTab('Мои книги');
  await typeText('Книга, автор, заметка', 'книга');
  await tapControl('Убрать из списка');
  await selectTab('Главная');
}

/** Moves the wall clock without running any timer, as a sleeping device does. */
function skipClock(durationMs) {
  jest.setSystemTime(Date.now() + durationMs);
}

function touchScreen() {
  const [boundary] = getScreen().findAll((node) => node.props.onStartShouldSetResponderCapture);
  return runAndSettle(boundary.props.onStartShouldSetResponderCapture);
}

let phone;
beforeEach(async () => {
  phone = await launchPhoneApp();
});

describe("the owner's data", () => {
  beforeEach(async () => {
    await takeQuiz();
    await fillReadingList();
    await enterGuestMode();
  });

  test('is on no screen in guest mode', () => {
    expect(listReaderData()).toEqual([]);
  });

  test('returns after the exit code, without anything of the guest', async () => {
    await takeGuestQuiz();
    await fillReadingList();
    await exitGuestMode();
    expect(readText()).toMatch(/14 лет.*1 книга/);
    await selectTab('История');
    expect(getCards()).toHaveLength(1);
  });

  test('stays hidden in a new Android activity', async () => {
    await phone.recreateActivity();
    expect(isGuestMode()).toBe(true);
    expect(listReaderData()).toEqual([]);
  });

  test('stays hidden after a restart that repairs the database', async () => {
    const openDatabase = createCorruptStorage(phone.sqlite, 'sync_state');

    await launchPhoneApp({ age: null, portOverrides: { openDatabase } });

    expect(listReaderData()).toEqual([]);
    await exitGuestMode();
    expect(readText()).toContain('1 книга');
  });
});

describe('«Следующий читатель»', () => {
  beforeEach(enterGuestMode);

  test("leaves the previous guest's data on no screen", async () => {
    await takeGuestQuiz();
    await fillReadingList();
    await tapControl('Последняя подборка');
    await tapControl('Подробнее');
    expect(listReaderData()).not.toEqual([]);

    await tapControl('Следующий читатель');

    expect(listReaderData()).toEqual([]);
    expect(getControl('Найти книгу')).toBeOnTheScreen();
  });

  test('empties the screens without waiting for the native navigator', async () => {
    await takeGuestQuiz();
    jest.spyOn(Navigation, 'setRoot').mockReturnValueOnce(new Promise(jest.fn()));
    await act(async () => fireEvent.press(getControl('Следующий читатель')));
    expect(listReaderData()).toEqual([]);
  });

  test('closes a running quiz, and the next quiz asks the age', async () => {
    await takeQuiz(['12 лет', 'hero 1']);
    await tapControl('Следующий читатель');
    await tapControl('Найти книгу');
    expect(readTitle()).toBe('Сколько тебе лет?');
  });
});

describe('an idle guest', () => {
  const waitForWarning = () => advanceTime(IDLE_TIMEOUT_MS - IDLE_WARNING_MS);

  beforeEach(async () => {
    await enterGuestMode();
    await takeGuestQuiz();
  });

  test('gets a countdown in place of the result, announced once', async () => {
    const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibility').mockClear();
    await waitForWarning();
    await advanceTime(2000);
    expect(readText()).toMatch(/Ты ещё здесь\?.*28 секунд/);
    expect(readText()).not.toMatch(READER_DATA);
    expect(announce).toHaveBeenCalledTimes(1);
  });

  test('keeps the result by answering the warning', async () => {
    await waitForWarning();
    await tapControl('Да, я здесь');
    await advanceTime(2 * IDLE_WARNING_MS);
    expect(readText()).toContain('Три книги для тебя');
  });

  test('is not warned while touching the screen', async () => {
    await advanceTime(IDLE_TIMEOUT_MS / 2);
    await touchScreen();
    await advanceTime(IDLE_TIMEOUT_MS / 2);
    expect(readText()).toContain('Три книги для тебя');
  });

  test('is erased after the warning, and the untouched Home gets no further one', async () => {
    await advanceTime(IDLE_TIMEOUT_MS);
    await waitForWarning();
    expect(listReaderData()).toEqual([]);
    expect(readText()).toContain('Найти книгу');
  });

  test.each([
    ['the app becomes active', () => runAndSettle(() => phone.setAppState('active'))],
    ['the screen is touched', touchScreen],
  ])('is erased after a long sleep as soon as %s', async (_, wakeDevice) => {
    skipClock(IDLE_TIMEOUT_MS);
    await wakeDevice();
    expect(listReaderData()).toEqual([]);
  });

  test('has the screen covered while the app is not active', async () => {
    await runAndSettle(() => phone.setAppState('inactive'));
    expect(within(getScreen()).getByTestId('privacy-cover')).toBeOnTheScreen();
  });
});

test.each(['Мои вкусы', 'О приложении'])(
  '«%s» does not tell a guest that their data is stored',
  async (name) => {
    await launchPhoneApp({ catalog: createLabelledCatalog() });
    await enterGuestMode();
    await tapControl(name);
    expect(readText()).not.toContain('хранятся');
  },
);

test('guest mode does not start without a whole exit code', async () => {
  await tapControl('Гостевой режим');
  await typeText('Придумай код для выхода', '12.3');
  await tapControl('Включить');
  expect(readText()).toContain('Нужны четыре цифры');
  expect(isGuestMode()).toBe(false);
});

describe('the exit', () => {
  const typeCode = (code) => typeText('Код для выхода', code);

  async function reopenAfterRecoveryRequest(durationMs, whileWaiting = async () => undefined) {
    await tapControl('Начать отсчёт');
    await whileWaiting();
    skipClock(durationMs);
    await touchScreen();
    await tapControl('Выйти из гостевого режима');
  }

  beforeEach(async () => {
    await enterGuestMode();
    await tapControl('Выйти из гостевого режима');
  });

  test('rejects a wrong code', async () => {
    await typeCode('0000');
    expect(readText()).toContain('Код не подошёл');
    expect(isGuestMode()).toBe(true);
  });

  test('accepts no code for a minute after five wrong ones', async () => {
    for (let attempt = 0; attempt < MAX_ATTEMPT_COUNT; attempt++) await typeCode(`000${attempt}`);
    await typeCode(EXIT_CODE);
    expect(readText()).toContain('Слишком много попыток');

    await advanceTime(ATTEMPT_WINDOW_MS);
    await typeCode(EXIT_CODE);
    expect(isGuestMode()).toBe(false);
  });

  test('needs no code an hour after a request', async () => {
    await reopenAfterRecoveryRequest(RECOVERY_DELAY_MS);
    await tapControl('Выйти без кода');
    expect(readText(getControl('Возраст'))).toBe('14 лет');
  });

  test.each([
    ['before the hour has passed', RECOVERY_DELAY_MS - 60_000, undefined],
    ['once the request has expired', RECOVERY_DELAY_MS + RECOVERY_WINDOW_MS, undefined],
    [
      'if a guest started a quiz meanwhile',
      RECOVERY_DELAY_MS,
      () => tapControl('Назад').then(() => takeQuiz([])),
    ],
  ])('needs the code %s', async (_, durationMs, whileWaiting) => {
    await reopenAfterRecoveryRequest(durationMs, whileWaiting);
    expect(queryControls('Выйти без кода')).toHaveLength(0);
  });
});

test.each([
  ['Поделиться', 'Забрать с собой'],
  ['В библиотеке в России', 'Открой у себя'],
])('«%s» gives a guest a QR code and opens no other app', async (controlName, expectedTitle) => {
  await enterGuestMode();
  await takeGuestQuiz();
  await tapControl('Подробнее');
  await tapControl(controlName);
  expect(readTitle()).toBe(expectedTitle);
  expect(queryControls('Отправить текстом')).toHaveLength(0);
  expect([...phone.ports.openUrl.mock.calls, ...phone.ports.shareText.mock.calls]).toEqual([]);
});
