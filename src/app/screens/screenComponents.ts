import { AboutScreen } from './AboutScreen';
import { AgeScreen } from './AgeScreen';
import { BookScreen } from './book/BookScreen';
import { HistoryScreen } from './history/HistoryScreen';
import { HomeScreen } from './home/HomeScreen';
import { LaunchScreen } from './LaunchScreen';
import { QuizScreen } from './quiz/QuizScreen';
import { ReadingListScreen } from './readingList/ReadingListScreen';
import { ResultScreen } from './result/ResultScreen';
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
  about: AboutScreen,
};
