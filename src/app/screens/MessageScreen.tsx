import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Emblem } from '../ui/emblem/Emblem';
import { Heading } from '../ui/Heading';
import { ContentColumn, Screen } from '../ui/Screen';
import { spacing } from '../ui/tokens';

export function MessageScreen({
  emblem,
  title,
  children,
}: {
  emblem: string;
  title: string;
  children: ReactNode;
}) {
  return (
    <Screen>
      <ScrollView contentContainerStyle={styles.content}>
        <ContentColumn>
          <Emblem name={emblem} size={112} />
          <Heading level={1}>{title}</Heading>
          {children}
        </ContentColumn>
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, justifyContent: 'center', padding: spacing.sm },
});
