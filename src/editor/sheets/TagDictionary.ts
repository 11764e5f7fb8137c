import { uniq } from 'es-toolkit';
import type { ClientBase } from 'pg';
import type { Tag } from '../../domain/catalog';
import { getMatchKey } from '../books/bookNames';
import { listQualifierTags, QUALIFIER_FACETS } from '../books/qualifierTags';
import type { Facet, StarterTag } from '../starter/readStarterCatalog';
import type { ReportProblem } from './bookRow';
import { LIST_SEPARATOR, splitList } from './cellTypes';
import { findNearestTag } from './nearestTag';

/** A shorter list keeps the dictionary's order, which can be a scale. */
const MIN_SORTED_NAME_COUNT = 30;

/** Converts between tag ids and the titles that a spreadsheet shows. */
export class TagDictionary {
  /** Without the qualifiers. */
  readonly baseTags: StarterTag[];
  private readonly baseIdsByQualifier: Map<string, string>;
  private readonly tagsById: Map<string, StarterTag>;
  private readonly tagsByTitleKey = new Map<string, StarterTag[]>();
  private readonly namesById = new Map<string, string>();
  private readonly nearestTagCache = new Map<string, Tag | undefined>();

  constructor(
    readonly facets: Facet[],
    readonly tags: StarterTag[],
  ) {
    this.baseTags = tags.filter(({ facet }) => !QUALIFIER_FACETS.includes(facet));
    this.baseIdsByQualifier = new Map(
      this.baseTags.flatMap(({ id }) => listQualifierTags(id).map((qualifier) => [qualifier, id])),
    );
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

  listBaseTags(ids: string[]): string[] {
    return ids
      .filter((id) => QUALIFIER_FACETS.includes(this.getFacet(id) ?? ''))
      .flatMap((id) => this.baseIdsByQualifier.get(id) ?? []);
  }

  getFacetTitle(facet: string): string {
    return this.facets.find(({ id }) => id === facet)?.title ?? facet;
  }

  listNames(facet: string): string[] {
    const names = this.tags.filter((tag) => tag.facet === facet).map((tag) => this.formatTag(tag.id));
    return names.length < MIN_SORTED_NAME_COUNT ? names : names.sort(new Intl.Collator('ru').compare);
  }

  /** `name` is a title or an id. Without `facet`, it is the first such tag that is not a qualifier. */
  findTag(name: string, facet?: string): StarterTag | undefined {
    return [...this.listByTitle(name), this.tagsById.get(name.toLowerCase())].find(
      (tag) => tag && (facet ? tag.facet === facet : !QUALIFIER_FACETS.includes(tag.facet)),
    );
  }

  /** Cached, because a long list repeats the same unknown names. */
  findNearestTag(name: string, facet: string): Tag | undefined {
    const cacheKey = `${facet}/${name}`;
    if (!this.nearestTagCache.has(cacheKey)) {
      const facetTags = this.tags.filter((tag) => tag.facet === facet);
      this.nearestTagCache.set(cacheKey, findNearestTag(name, facetTags, this.baseTags));
    }
    return this.nearestTagCache.get(cacheKey);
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
      const misplacedTag = this.findTag(name);
      const nearestTag = misplacedTag ?? this.findNearestTag(name, facet);
      const facetTitle =
        nearestTag && nearestTag.facet !== facet ? this.getFacetTitle(nearestTag.facet) : undefined;
      report(
        misplacedTag && facetTitle
          ? { code: 'cell.misplaced-tag', details: { name, facetTitle } }
          : { code: 'cell.unknown-tag', details: { name, nearestTitle: nearestTag?.title, facetTitle } },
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
