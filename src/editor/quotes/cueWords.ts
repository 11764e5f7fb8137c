import path from 'node:path';
import type { ClientBase } from 'pg';
import { array, object, string } from 'yup';
import { readYamlFile, STARTER_CONTENT_DIRECTORY } from '../starter/starterFiles';

const wordListSchema = array(string().required()).default([]);
const cueWordsEntrySchema = object({ primary: wordListSchema, related: wordListSchema }).exact();

export interface CueWord {
  word: string;
  is_primary: boolean;
}

export function readStarterCueWords(): (CueWord & { tag_id: string })[] {
  const entryByTagId = readYamlFile(path.join(STARTER_CONTENT_DIRECTORY, 'cue-words.yaml'), object());
  return Object.entries(entryByTagId).flatMap(([tagId, entry]) => {
    const { primary, related } = cueWordsEntrySchema.validateSync(entry);
    return [...new Set([...primary, ...related])].map((word) => ({
      tag_id: tagId,
      word,
      is_primary: primary.includes(word),
    }));
  });
}

/** Inserts the starter cue words of the tags that have none, so an editor's lists stay as they are. */
export async function seedCueWords(client: ClientBase): Promise<void> {
  await client.query(
    `INSERT INTO cue_words
     SELECT * FROM json_populate_recordset(NULL::cue_words, $1)
     WHERE tag_id IN (SELECT id FROM tags EXCEPT SELECT tag_id FROM cue_words)`,
    [JSON.stringify(readStarterCueWords())],
  );
}
