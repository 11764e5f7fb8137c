import { useQuery } from '@tanstack/react-query';
import { StyleSheet, View } from 'react-native';
import type { Tastes } from '../../../domain/tastes';
import { useApp } from '../../appContext';
import { countTastes, omitUnknownWishes } from '../../state/keptTastes';
import { strings } from '../../strings';
import { Card } from '../../ui/Card';
import { LinkRow } from '../../ui/ListRow';
import { spacing } from '../../ui/tokens';
import { ChosenTasteChips } from '../tastes/TasteChips';

/** Other people see a teenager's Home, so only «Мои вкусы» names a sensitive topic. */
function maskSensitiveTopics(tastes: Tastes): Tastes {
  const favourites = tastes.favourites.map((favourite) =>
    favourite.sensitive ? { ...favourite, name: strings.tastes.privateTopic } : favourite,
  );
  return { ...tastes, favourites };
}

/** The kept tastes change every result, so they stand next to the button that starts the quiz. */
export function TastesCard() {
  const { navigation, queries } = useApp();
  const { data: wishes } = useQuery(queries.wishes);
  const { data: tastes } = useQuery(queries.keptTastes);
  if (!wishes || !tastes) return null;
  const hasTastes = countTastes(omitUnknownWishes(tastes, wishes)) > 0;
  if (wishes.length === 0 && !hasTastes) return null;
  return (
    <Card isPadded={false}>
      <LinkRow
        icon="sliders"
        title={strings.tastes.title}
        description={hasTastes ? strings.tastes.keptHint : strings.tastes.homeHint}
        onPress={() => navigation.openScreen({ name: 'tastes' })}
      />
      {hasTastes && (
        <View style={styles.chips}>
          <ChosenTasteChips wishes={wishes} tastes={maskSensitiveTopics(tastes)} />
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  chips: { paddingHorizontal: spacing.lg, paddingBottom: spacing.md },
});
