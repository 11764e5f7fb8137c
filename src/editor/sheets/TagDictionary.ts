import { minBy, uniq } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { getDifferenceRatio, getMatchKey, splitWords } from '../books/bookNames';
import type { Facet, StarterTag } from '../starter/readStarterCatalog';
import type { ReportProblem } from './bookRow';
import { LIST_SEPARATOR, splitList } from './cellTypes';

declare module '../problems' {
  interface ProblemDetails {
    'cell.unknown-tag': { name: string; nearestTitle: string | undefined };
    'cell.misplaced-tag': { name: string; facetTitle: string };
  }
}

const STEM_LENGTH = 4;
const MAX_TYPO_RATIO = 0.17;

/** Converts between tag ids and the titles that a spreadsheet shows. */
export class TagDictionary {
  private readonly tagsById: Map<string, StarterTag>;
  private readonly tagsByTitleKey = new Map<string, StarterTag[]>();
  private readonly namesById = new Map<string, string>();

  constructor(
    readonly facets: Facet[],
    readonly tags: StarterTag[],
  ) {
    this.tagsById = new Map(tags.map((tag) => [tag.id, tag]));
    for (const tag of tags)
      this.tagsByTitleKey.set(getMatchKey(tag.title), [...this.listByTitle(tag.title), tag]);
    for (const { id, title, facet } of tags) {
      if (splitList(title).length === 1 && this.findTag(title, facet)?.id === id)
        this.namesById.set(id, title);
    }
  }

  getFacet(id: string): string | undefined {
    return this.tagsById.get(id)?.facet;
  }

  /** Returns the id itself when the tag is unknown or its title would not parse back to it. */
  formatTag(id: string): string {
    return this.namesById.get(id) ?? id;
  }

  formatTags(ids: string[]): string {
    return uniq(ids.map((id) => this.formatTag(id)))
      .sort()
      .join(LIST_SEPARATOR);
  }

  listNames(facet: string): string[] {
    return this.tags.filter((tag) => tag.facet === facet).map((tag) => this.formatTag(tag.id));
  }

  /** `name` is a title or an id. Without `facet`, it is the first such tag of any facet. */
  findTag(name: string, facet?: string): StarterTag | undefined {
    return [...this.listByTitle(name), this.tagsById.get(name.toLowerCase())].find(
      (tag) => tag && (facet === undefined || tag.facet === facet),
    );
  }

  /** Suggests a tag whose title or other name has a word that starts as `name` does, or differs by a typo. */
  findNearestTitle(name: string, facet: string): string | undefined {
    const stem = getMatchKey(name).slice(0, STEM_LENGTH);
    const candidates = this.tags
      .filter((tag) => tag.facet === facet)
      .flatMap(({ title, names }) => [title, ...names, ...splitWords(title)].map((term) => ({ title, term })))
      .map(({ title, term }) => ({
        title,
        hasStem: getMatchKey(term).startsWith(stem),
        ratio: getDifferenceRatio(name, term),
      }))
      .filter(({ hasStem, ratio }) => hasStem || ratio <= MAX_TYPO_RATIO);
    return minBy(candidates, ({ ratio }) => ratio)?.title;
  }

  /** A comma or # separates tags unless it is part of a title. */
  splitNames(text: string): string[] {
    return splitList(text).flatMap((item) => (this.findTag(item) ? item : splitList(item, /[,#]/)));
  }

  /** Returns the ids of the `names` that are tags of `facet`, and reports the others. */
  parseTags(names: string[], facet: string, report: ReportProblem): string[] {
    const ids = names.flatMap((name) => {
      const tag = this.findTag(name, facet);
      if (tag) return tag.id;
      const otherFacet = this.facets.find(({ id }) => id === this.findTag(name)?.facet);
      report(
        otherFacet
          ? { code: 'cell.misplaced-tag', details: { name, facetTitle: otherFacet.title } }
          : { code: 'cell.unknown-tag', details: { name, nearestTitle: this.findNearestTitle(name, facet) } },
      );
      return [];
    });
    return uniq(ids);
  }

  private listByTitle(title: string): StarterTag[] {
    return this.tagsByTitleKey.get(getMatchKey(title)) ?? [];
  }
}

/** Derived facets are left out, because nobody puts their tags on a book. */
export async function loadTagDictionary(client: ClientBase): Promise<TagDictionary> {
  const facets = await client.query<Facet>('SELECT * FROM facets WHERE NOT is_derived ORDER BY position');
  const tags = await client.query<StarterTag>(
    `SELECT tags.* FROM tags JOIN facets ON facets.id = facet
     WHERE NOT is_derived ORDER BY facets.position, tags.position`,
  );
  return new TagDictionary(facets.rows, tags.rows);
}
