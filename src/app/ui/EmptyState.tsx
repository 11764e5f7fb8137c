import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Heading } from './Heading';
import type { IconName } from './iconPaths';
import { EmptyShelf } from './illustration/EmptyShelf';
import { Stack } from './Stack';
import { Text } from './Text';
import { MAX_MESSAGE_WIDTH, spacing } from './tokens';

interface EmptyStateProps {
  icon: IconName;
  /** 1 when the message is the whole screen. */
  headingLevel?: 1 | 2;
  title: string;
  body: string;
  /** The buttons that lead on. */
  children: ReactNode;
}

export function EmptyState({ icon, headingLevel = 2, title, body, children }: EmptyStateProps) {
  return (
    <Stack gap="lg" style={styles.column}>
      <EmptyShelf icon={icon} />
      <Stack gap="xs">
        <Heading level={headingLevel} isCentered>
          {title}
        </Heading>
        <Text isMuted isCentered>
          {body}
        </Text>
      </Stack>
      <Stack gap="sm">{children}</Stack>
    </Stack>
  );
}

const styles = StyleSheet.create({
  column: { alignSelf: 'center', width: '100%', maxWidth: MAX_MESSAGE_WIDTH, paddingTop: spacing.xl },
});
