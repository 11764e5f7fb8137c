import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { NO_TASTES } from '../../../domain/tastes';
import { useApp } from '../../appContext';
import { RATINGS, type Rating } from '../../storage/bookRatings';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { ChipGroup, RemovableChip } from '../../ui/Chip';
import { Heading } from '../../ui/Heading';
import { Screen, ScrollContent } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useIsGuest } from '../../ui/useGuestMode';
import { FavouritesLink } from './FavouritesLink';
import { ChosenTasteChips, WishChips } from './TasteChips';
import { groupWishes } from './wishGroups';

function Section({ title, children }: { title: string; children: ReactNode }) {
  return (
    <Stack gap="xs">
      <Heading level={2}>{title}</Heading>
      {children}
    </Stack>
  );
}

function RatedBooksSection({ rating }: { rating: Rating }) {
  const { queries, tastes } = useApp();
  const books = useQuery(queries.ratedBooks).data?.filter((book) => book.rating === rating);
  if (!books?.length) return null;
  return (
    <Section title={strings.tastes.ratings[rating]}>
      <Text isMuted>{strings.tastes.ratingHints[rating]}</Text>
      <ChipGroup>
        {books.map((book) => (
          <RemovableChip key={book.id} label={book.title} onRemove={() => tastes.rateBook(book, null)} />
        ))}
      </ChipGroup>
    </Section>
  );
}

/** The kept tastes. Every tap is stored at once. */
export function TastesScreen() {
  const { queries } = useApp();
  const { data: wishes = [] } = useQuery(queries.wishes);
  const { data: tastes = NO_TASTES } = useQuery(queries.keptTastes);
  const intro = useIsGuest() ? strings.tastes.guestIntro : strings.tastes.intro;
  return (
    <Screen topBar={<BackButton />}>
      <ScrollContent>
        <Stack gap="xs">
          <Heading level={1}>{strings.tastes.title}</Heading>
          <Text isMuted>{intro}</Text>
        </Stack>
        <Stack gap="xs">
          <FavouritesLink />
          <ChosenTasteChips wishes={[]} tastes={tastes} />
        </Stack>
        {groupWishes(wishes).map((group) => (
          <Section key={group.title} title={group.title}>
            <WishChips wishes={group.wishes} tastes={tastes} />
          </Section>
        ))}
        {RATINGS.map((rating) => (
          <RatedBooksSection key={rating} rating={rating} />
        ))}
      </ScrollContent>
    </Screen>
  );
}
