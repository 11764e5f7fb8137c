import { AboutScreen } from './AboutScreen';
import { AgeScreen } from './AgeScreen';
import { BookScreen } from './book/BookScreen';
import { GuestExitScreen } from './guest/GuestExitScreen';
import { GuestSetupScreen } from './guest/GuestSetupScreen';
import { ReaderQuestionScreen } from './guest/ReaderQuestionScreen';
import { HistoryScreen } from './history/HistoryScreen';
import { HomeScreen } from './home/HomeScreen';
import { LaunchScreen } from './LaunchScreen';
import { QuizScreen } from './quiz/QuizScreen';
import { NoteScreen } from './readingList/NoteScreen';
import { ReadingListScreen } from './readingList/ReadingListScreen';
import { ResultScreen } from './result/ResultScreen';
import { LinkCodeScreen } from './share/LinkCodeScreen';
import { ShareScreen } from './share/ShareScreen';
import { FavouritesScreen } from './tastes/FavouritesScreen';
import { TastesScreen } from './tastes/TastesScreen';

/** The screens that a navigator registers, by name. */
export const screenComponents = {
  launch: LaunchScreen,
  home: HomeScreen,
  readingList: ReadingListScreen,
  history: HistoryScreen,
  quiz: QuizScreen,
  result: ResultScreen,
  book: BookScreen,
  tastes: TastesScreen,
  favourites: FavouritesScreen,
  age: AgeScreen,
  readerQuestion: ReaderQuestionScreen,
  guestSetup: GuestSetupScreen,
  guestExit: GuestExitScreen,
  note: NoteScreen,
  share: ShareScreen,
  linkCode: LinkCodeScreen,
  about: AboutScreen,
};
