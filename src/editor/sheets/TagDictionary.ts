import type { ClientBase } from 'pg';
import { getMatchKey } from '../books/bookNames';
import type { Tag } from '../starter/readStarterCatalog';
import type { Facet } from '../starter/starterSchema';
import { CellError } from './CellError';

export const LIST_SEPARATOR = '; ';

/** The header of the column that holds each facet's tags. */
export const FACET_HEADERS: Record<Facet, string> = {
  genre: 'Жанр',
  hero: 'Герои',
  situation: 'Ситуации',
  problem: 'Проблемы',
  ending: 'Финалы',
  topic: 'Темы',
};

export function splitList(text: string, separator = /[;\n]/): string[] {
  return text
    .split(separator)
    .map((item) => item.trim())
    .filter(Boolean);
}

/** Converts between tag ids and the titles that a spreadsheet shows. */
export class TagDictionary {
  private readonly tagById = new Map<string, Tag>();
  private readonly tagsByTitleKey = new Map<string, Tag[]>();

  constructor(readonly tags: Tag[]) {
    for (const tag of tags) {
      this.tagById.set(tag.id, tag);
      this.tagsByTitleKey.set(getMatchKey(tag.title), [...this.findByTitle(tag.title), tag]);
    }
  }

  getFacet(id: string): Facet | undefined {
    return this.tagById.get(id)?.facet;
  }

  /** Returns the id itself when the tag is unknown or its title would not parse back to it. */
  formatTag(id: string): string {
    const title = this.tagById.get(id)?.title;
    return title && this.findByTitle(title).length === 1 && splitList(title).length === 1 ? title : id;
  }

  formatTags(ids: string[]): string {
    return [...new Set(ids.map((id) => this.formatTag(id)))].sort().join(LIST_SEPARATOR);
  }

  /** `name` is a title or an id. */
  parseTag(name: string, facet?: Facet): string {
    const tagWithId = this.tagById.get(name.toLowerCase());
    const namedTags = tagWithId ? [tagWithId] : this.findByTitle(name);
    const matches = namedTags.filter((tag) => facet === undefined || tag.facet === facet);
    if (matches.length > 1) {
      const ids = matches.map((tag) => tag.id).join(' или ');
      throw new CellError(`тегов «${name}» несколько. Впишите вместо названия id: ${ids}`);
    }
    if (matches[0]) return matches[0].id;
    if (namedTags[0]) {
      throw new CellError(`тег «${name}» относится к столбцу «${FACET_HEADERS[namedTags[0].facet]}»`);
    }
    throw new CellError(`тега «${name}» нет в словаре. Словарь есть в выгрузке .xlsx, на листе «Теги»`);
  }

  parseTags(text: string, facet?: Facet): string[] {
    // A comma separates tags unless it is part of a title.
    const names = splitList(text).flatMap((item) =>
      this.findByTitle(item).length > 0 ? item : splitList(item, /,/),
    );
    return [...new Set(names.map((name) => this.parseTag(name, facet)))];
  }

  private findByTitle(title: string): Tag[] {
    return this.tagsByTitleKey.get(getMatchKey(title)) ?? [];
  }
}

export async function loadTagDictionary(client: ClientBase): Promise<TagDictionary> {
  const { rows } = await client.query<Tag>(
    'SELECT id, facet, title, definition FROM tags ORDER BY facet, title',
  );
  return new TagDictionary(rows);
}
