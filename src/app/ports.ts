import type { CatalogMeta, TableName } from '../domain/catalog';

export interface TablePage {
  /** Equals `getReleaseId(meta)` of the release that the rows belong to. */
  releaseId: string;
  rows: unknown[];
}

export class RequestTimeoutError extends Error {}

/** A request that runs out of time rejects with a RequestTimeoutError. */
export interface CatalogSource {
  getMeta: () => Promise<CatalogMeta>;
  getTable: (name: TableName, offset: number, limit: number) => Promise<TablePage>;
}

export type SqlValue = string | number | null;

/** The subset of op-sqlite's `DB` that the app uses. `sql` is a single statement. */
export interface SqlConnection {
  execute: (sql: string, params?: SqlValue[]) => Promise<{ rows: unknown[] }>;
}

export const TAB_NAMES = ['home', 'readingList', 'history'] as const;
export type TabName = (typeof TAB_NAMES)[number];

export type StackRoute =
  | { name: 'result'; props: { resultId: string } }
  | { name: 'book'; props: { bookId: string; resultId?: string } }
  | { name: 'age'; props?: undefined }
  | { name: 'about'; props?: undefined };

/** Commands take effect in call order. `push` and `pop` act on the stack of the selected tab. */
export interface Navigator {
  /** Makes the launch screen the root. */
  showLaunch: () => void;
  /** Makes the tabs the root, with Home selected. */
  showTabs: () => void;
  /** The tab bar is hidden on a pushed screen. */
  push: (route: StackRoute) => void;
  pop: () => void;
  /** Pops the current stack to its root, then selects `tab`. */
  selectTab: (tab: TabName) => void;
  /** Presents the quiz full screen. While it is open, every system Back calls `app.quiz.goBack()`. */
  openQuiz: () => void;
  /** Dismisses the quiz. `nextRoute` replaces the screens above the root of the current stack. */
  closeQuiz: (nextRoute?: StackRoute) => void;
}

/** Everything that differs between the phone and the development preview. */
export interface Ports {
  catalogSource: CatalogSource;
  /** The base URL of the covers, without a trailing slash. */
  serverUrl: string;
  openDatabase: () => Promise<SqlConnection>;
  navigator: Navigator;
  openUrl: (url: string) => Promise<unknown>;
  shareText: (text: string) => Promise<unknown>;
  /** Appends an entry to the log on the device. */
  writeLog: (entry: string) => void;
}
