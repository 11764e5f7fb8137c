import { launchPhoneApp, queryControls, readTitle, takeQuiz, tapControl } from '../support/phoneApp';
import { Linking, Share } from 'react-native';
import { strings } from '../../src/app/strings';
import { openUrl, shareText } from '../../src/phone/otherApps';
import { enterGuestMode, readSnackbars } from '../support/phoneReaders';

const HELPLINE_NUMBER = '8-800-2000-122';

let phone;

beforeEach(async () => {
  Linking.openURL.mockReset().mockResolvedValue(true);
  jest.spyOn(Share, 'share').mockReset().mockResolvedValue({ action: Share.sharedAction });
  phone = await launchPhoneApp({ portOverrides: { openUrl, shareText } });
});

describe('a helpline', () => {
  beforeEach(() => tapControl('О приложении'));

  test('is dialled by its digits', async () => {
    await tapControl(HELPLINE_NUMBER);
    expect(Linking.openURL.mock.calls).toEqual([['tel:88002000122']]);
  });

  test.each([
    ['cancelled on an iPhone shows no error', true, []],
    ['on a device that cannot call says so', false, [strings.errors.callFailed]],
  ])('call %s', async (_, canCall, expectedSnackbars) => {
    Linking.openURL.mockRejectedValue(new Error('Unable to open URL: tel:88002000122'));
    Linking.canOpenURL.mockResolvedValue(canCall);
    await tapControl(HELPLINE_NUMBER);
    expect(readSnackbars()).toEqual(expectedSnackbars);
    expect(phone.ports.writeLog).not.toHaveBeenCalled();
  });
});

describe('the share sheet', () => {
  beforeEach(async () => {
    await takeQuiz();
    await tapControl('Подробнее');
  });

  test("receives the book's title", async () => {
    await tapControl('Поделиться');
    expect(Share.share.mock.calls).toEqual([[{ message: expect.stringContaining(readTitle()) }]]);
  });

  test('shows no error when it is cancelled', async () => {
    Share.share.mockResolvedValue({ action: Share.dismissedAction });
    await tapControl('Поделиться');
    expect(readSnackbars()).toEqual([]);
  });

  test('opens again although its previous promise never settled', async () => {
    Share.share.mockReturnValue(new Promise(jest.fn()));
    await tapControl('Поделиться');
    await tapControl('Поделиться');
    expect(Share.share).toHaveBeenCalledTimes(2);
  });

  test('reports a failure', async () => {
    Share.share.mockRejectedValue(new Error('Failed to open share dialog'));
    await tapControl('Поделиться');
    expect(readSnackbars()).toEqual([strings.errors.shareFailed]);
  });
});

test("About opens the server's privacy policy", async () => {
  await tapControl('О приложении');
  await tapControl('Политика конфиденциальности');
  expect(Linking.openURL.mock.calls).toEqual([[`${phone.ports.serverUrl}/privacy`]]);
});

describe('the error log', () => {
  async function openAboutAfterFailedSave() {
    await takeQuiz();
    phone.sqlite.exec(
      `CREATE TRIGGER fail BEFORE INSERT ON saved_books BEGIN SELECT missing_function(); END`,
    );
    await tapControl('Сохранить');
    await tapControl('На главную');
    await tapControl('О приложении');
  }

  test('is shared from About with the cause of a failure, and without the book or the answers', async () => {
    await openAboutAfterFailedSave();
    await tapControl('Отправить журнал ошибок');
    const [{ message }] = Share.share.mock.lastCall;
    expect(message).toContain('no such function: missing_function');
    expect(message).not.toMatch(/[а-я]|problem_1|0000-4000/);
  });

  test('is not offered to a guest', async () => {
    await openAboutAfterFailedSave();
    await tapControl('Назад');
    await enterGuestMode();
    await tapControl('О приложении');
    expect(queryControls('Отправить журнал ошибок')).toHaveLength(0);
  });

  test("is erased with the reader's data", async () => {
    await openAboutAfterFailedSave();
    await tapControl('Стереть все мои данные');
    await tapControl(/^Стереть$/);
    await tapControl('О приложении');
    expect(queryControls('Отправить журнал ошибок')).toHaveLength(0);
  });
});
