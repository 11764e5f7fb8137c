import { openAsync } from '@op-engineering/op-sqlite';
import type { Ports } from '../app/ports';
import { createHttpCatalogSource } from '../app/sync/httpCatalogSource';
import { openUrl, shareText } from './otherApps';

// Inlined by babel.config.js, which requires an https value for a release bundle.
declare const process: { env: { SERVER_URL?: string } };

const serverUrl = (process.env.SERVER_URL ?? 'http://localhost:3000').replace(/\/+$/, '');

const DATABASE_FILE_NAMES = { main: 'tri-knigi.sqlite', rescue: 'tri-knigi-rescue.sqlite' };

export const devicePorts: Omit<Ports, 'navigator'> = {
  serverUrl,
  catalogSource: createHttpCatalogSource(serverUrl),
  // AppDelegate.swift and data_extraction_rules.xml exclude this location from backups.
  openDatabase: (name) => openAsync({ name: DATABASE_FILE_NAMES[name], location: 'NoBackup' }),
  openUrl,
  shareText,
  writeLog: (entry) => console.error(entry),
};
