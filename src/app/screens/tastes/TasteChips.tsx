import { memo } from 'react';
import type { Wish } from '../../../domain/catalog';
import { isExclusion, NO_TASTES, type Tastes } from '../../../domain/tastes';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { ChipGroup, RemovableChip, ToggleChip } from '../../ui/Chip';

interface TasteChipsProps {
  /** The catalog's wishes that may be displayed. */
  wishes: Wish[];
  tastes: Tastes;
  /** The result that `tastes` belong to. Undefined for the kept tastes. */
  resultId?: string;
}

interface WishChipProps {
  wish: Wish;
  isSelected: boolean;
  resultId: string | undefined;
}

const WishChip = memo(function WishChip({ wish, isSelected, resultId }: WishChipProps) {
  const { toggleWish } = useApp().tastes;
  return <ToggleChip label={wish.title} isSelected={isSelected} onPress={() => toggleWish(wish, resultId)} />;
});

/** A checkbox for each of `wishes`. */
export function WishChips({ wishes, tastes, resultId }: TasteChipsProps) {
  return (
    <ChipGroup>
      {wishes.map((wish) => (
        <WishChip
          key={wish.id}
          wish={wish}
          isSelected={tastes.wishIds.includes(wish.id)}
          resultId={resultId}
        />
      ))}
    </ChipGroup>
  );
}

/** The chosen wishes and favourites. A tap drops one. */
export function ChosenTasteChips({ wishes, tastes, resultId }: TasteChipsProps) {
  const { dropTastes } = useApp().tastes;
  const chosenWishes = wishes.filter((wish) => tastes.wishIds.includes(wish.id));
  if (chosenWishes.length + tastes.favourites.length === 0) return null;
  return (
    <ChipGroup>
      {chosenWishes.map((wish) => (
        <RemovableChip
          key={wish.id}
          label={isExclusion(wish) ? strings.tastes.formatExclusion(wish.title) : wish.title}
          onRemove={() => dropTastes({ ...NO_TASTES, wishIds: [wish.id] }, resultId)}
        />
      ))}
      {tastes.favourites.map((favourite) => (
        <RemovableChip
          key={`${favourite.kind}:${favourite.id}`}
          label={strings.tastes.formatFavourite(favourite)}
          onRemove={() => dropTastes({ ...NO_TASTES, favourites: [favourite] }, resultId)}
        />
      ))}
    </ChipGroup>
  );
}
