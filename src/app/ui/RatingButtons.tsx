import { useQuery } from '@tanstack/react-query';
import { StyleSheet } from 'react-native';
import type { Book } from '../../domain/catalog';
import { useApp } from '../appContext';
import { RATINGS } from '../storage/bookRatings';
import { strings } from '../strings';
import { getCheckableProps } from './accessibilityProps';
import { Button } from './Button';
import { WrappingRow } from './Stack';

const ICON_BY_RATING = { liked: 'heart', disliked: 'ban' } as const;

/** «Понравилось» and «Не моё». A tap on the selected one clears the rating. */
export function RatingButtons({ book }: { book: Pick<Book, 'id' | 'title'> }) {
  const { queries, tastes } = useApp();
  const { data: currentRating } = useQuery(queries.getRating(book.id));
  return (
    <WrappingRow gap="sm">
      {RATINGS.map((rating) => {
        const isSelected = rating === currentRating;
        return (
          <Button
            key={rating}
            {...getCheckableProps('checkbox', isSelected)}
            mode={isSelected ? 'accent' : 'tonal'}
            icon={isSelected ? 'check' : ICON_BY_RATING[rating]}
            label={strings.tastes.ratings[rating]}
            onPress={() => tastes.rateBook(book, isSelected ? null : rating)}
            style={styles.button}
          />
        );
      })}
    </WrappingRow>
  );
}

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
});
