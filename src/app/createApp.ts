import type { Ports, StackRoute, TabName } from './ports';
import { createCoverService } from './state/coverService';
import { createExternalActions } from './state/externalActions';
import { createGuestController } from './state/guestController';
import { createGuestExit } from './state/guestExit';
import { createHistoryActions } from './state/historyActions';
import { createLaunchController } from './state/launchController';
import { createQuizController } from './state/quizController';
import { createReaderActions } from './state/readerActions';
import { createReadingListActions } from './state/readingListActions';
import { createResultActions } from './state/resultActions';
import { createServices } from './state/services';
import { createTasteActions } from './state/tasteActions';

export type App = ReturnType<typeof createApp>;

/** Creates all of the app's state. Every screen is its own React root and receives this one object. */
export function createApp(ports: Ports) {
  const services = createServices(ports);
  const { feedback, navigator, queries, queryClient } = services;
  const covers = createCoverService(ports, services);
  const guest = createGuestController(services, () => launch.remountScreens());
  const guestExit = createGuestExit(guest, feedback);
  const launch = createLaunchController(ports, services, covers.downloadCovers, guest.restoreGuestMode);
  const quiz = createQuizController(services);

  guest.store.subscribe(({ sessionId }, previousState) => {
    if (sessionId !== previousState.sessionId) quiz.discardAnswers();
  });
  quiz.store.subscribe(({ status }) => {
    if (status === 'answering') guestExit.cancelRecovery();
  });

  return {
    start: launch.startApp,
    serverUrl: ports.serverUrl,
    logError: services.logError,
    queryClient,
    queries,
    feedback,
    launch,
    covers,
    errorLog: services.errorLog,
    guest,
    guestExit,
    quiz,
    results: createResultActions(services),
    tastes: createTasteActions(services),
    history: createHistoryActions(services),
    readingList: createReadingListActions(services),
    reader: createReaderActions(services),
    external: createExternalActions(ports, services),
    navigation: {
      openScreen: (route: StackRoute) => feedback.runTransition(() => navigator.push(route)),
      goBack: () => feedback.runTransition(navigator.pop),
      selectTab: (tab: TabName) => feedback.runTransition(() => navigator.selectTab(tab)),
    },
  };
}
