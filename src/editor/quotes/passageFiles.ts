import { existsSync, mkdirSync, readdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { stringify } from 'yaml';
import { array, number, object, string, type InferType } from 'yup';
import { readYamlFile } from '../starter/starterFiles';

const starterPassageSchema = object({
  tags: array(string().required()).min(1).required(),
  chapter: string(),
  letter_count: number().integer().positive().required(),
  sha256: string()
    .matches(/^[0-9a-f]{64}$/)
    .required(),
}).exact();

const passageFileSchema = object({
  url: string()
    .matches(/^https?:\/\/\S+$/)
    .required(),
  encoding: string().oneOf(['utf-8', 'windows-1251']).required(),
  format: string().oneOf(['text', 'tagged-text', 'tei']).required(),
  /** The edition or origin of the text. Readers see it after the chapter. */
  edition: string().required(),
  passages: array(starterPassageSchema).default([]),
}).exact();

export type PassageFile = InferType<typeof passageFileSchema>;

export function getPassageFilePath(contentDirectory: string, slug: string): string {
  return path.join(contentDirectory, 'passages', `${slug}.yaml`);
}

/** Returns the slugs of the starter books that have a passage file. */
export function listPassageSlugs(contentDirectory: string): string[] {
  const passagesDirectory = path.join(contentDirectory, 'passages');
  if (!existsSync(passagesDirectory)) return [];
  return readdirSync(passagesDirectory)
    .filter((fileName) => fileName.endsWith('.yaml'))
    .map((fileName) => path.basename(fileName, '.yaml'))
    .sort();
}

export function readPassageFile(contentDirectory: string, slug: string): PassageFile {
  return readYamlFile(getPassageFilePath(contentDirectory, slug), passageFileSchema);
}

export function writePassageFile(contentDirectory: string, slug: string, file: PassageFile): void {
  const filePath = getPassageFilePath(contentDirectory, slug);
  // Validation reorders keys; listing them keeps diffs small.
  const { url, encoding, format, edition } = file;
  const passages = file.passages.map(({ tags, chapter, letter_count, sha256 }) => ({
    tags,
    chapter,
    letter_count,
    sha256,
  }));
  mkdirSync(path.dirname(filePath), { recursive: true });
  writeFileSync(filePath, stringify({ url, encoding, format, edition, passages }, { lineWidth: 0 }));
}
