// A qualifier tag repeats the title of its base tag and says more about it: that it is a main theme of the book, or
// that the book is a first choice for it. A book has one only together with the base tag.
import { difference } from 'es-toolkit';
import { getFirstChoiceTag, getMainThemeTag } from '../../domain/tags';

export const QUALIFIER_FACETS = ['main_theme', 'first_choice'];

export function listQualifierTags(baseTag: string): string[] {
  return [getMainThemeTag(baseTag), getFirstChoiceTag(baseTag)];
}

/** Removes the qualifiers in `previousTags` whose base tag is in `previousTags` but not in `tags`. */
export function omitOrphanedQualifiers(tags: string[], previousTags: string[]): string[] {
  const orphanedTags = difference(previousTags, tags).flatMap(listQualifierTags);
  return tags.filter((tag) => !(orphanedTags.includes(tag) && previousTags.includes(tag)));
}
