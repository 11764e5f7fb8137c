import { useQuery } from '@tanstack/react-query';
import { StyleSheet } from 'react-native';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { WrappingRow } from '../../ui/Stack';
import { Text } from '../../ui/Text';

export function HomeHeader() {
  const { navigation, queries } = useApp();
  const { data: age } = useQuery(queries.readerAge);
  const ageText = age ? strings.age.formatAge(age) : undefined;
  return (
    <WrappingRow gap="sm" style={styles.row}>
      <Text variant="headlineSmall">{strings.appName}</Text>
      <Button
        mode="tonal"
        icon="person"
        label={ageText ?? strings.age.title}
        aria-label={`${strings.age.title}: ${ageText ?? strings.age.notSet}`}
        onPress={() => navigation.openScreen({ name: 'age' })}
      />
    </WrappingRow>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'space-between' },
});
