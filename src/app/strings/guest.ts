import { formatCount, formatTime } from '../format';

export const guest = {
  title: 'Гостевой режим',
  shortTitle: 'Гость',
  homeHint: 'Дать устройство другу или классу',
  features: [
    {
      icon: 'eyeOff',
      title: 'Твоего не видно',
      description: 'Книги, история и вкусы скрыты и останутся целы.',
    },
    {
      icon: 'refresh',
      title: 'Каждый начинает заново',
      description: 'Ответы гостя сотрёт кнопка «Следующий читатель» или три минуты без касаний.',
    },
    { icon: 'qrCode', title: 'Книги — с собой', description: 'Гость заберёт названия по QR-коду.' },
  ],
  newCode: 'Придумай код для выхода',
  newCodeHint: 'Четыре цифры. Без них выйти получится только через час.',
  incompleteCode: 'Нужны четыре цифры',
  enter: 'Включить',
  nextReader: 'Следующий читатель',
  sessionErased: 'Ответы и книги гостя стёрты',
  idleTitle: 'Ты ещё здесь?',
  idleBody: 'Скоро сотрём ответы и книги, чтобы следующий читатель их не увидел.',
  stillHere: 'Да, я здесь',
  exit: 'Выйти из гостевого режима',
  exitTitle: 'Выход для владельца',
  exitHint: 'Нужен код владельца',
  code: 'Код для выхода',
  codeHint: 'Четыре цифры, заданные при включении.',
  codeErrors: { wrongCode: 'Код не подошёл', tooManyAttempts: 'Слишком много попыток. Подожди минуту' },
  recoveryTitle: 'Если код забыт',
  recoveryBody: 'Выйти без кода можно через час, если за это время никто не начнёт тест. Ничего не пропадёт.',
  requestRecovery: 'Начать отсчёт',
  recoveryOpen: 'Час прошёл, можно выйти.',
  exitWithoutCode: 'Выйти без кода',
  exited: 'Гостевой режим выключен',
  formatSeconds: (count: number) => formatCount(count, ['секунда', 'секунды', 'секунд']),
  formatRecoveryWait: (startTime: number, endTime: number) =>
    `Вернись на этот экран с ${formatTime(startTime)} до ${formatTime(endTime)}. До тех пор не закрывай приложение и не начинай тест. Экран можно погасить.`,
} as const;
