import { useQuery } from '@tanstack/react-query';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { BackButton } from '../ui/BackButton';
import { DestructiveAction } from '../ui/DestructiveAction';
import { Heading } from '../ui/Heading';
import { HelplineCard } from '../ui/HelplineCard';
import { Screen, ScrollContent } from '../ui/Screen';
import { Stack } from '../ui/Stack';
import { Text } from '../ui/Text';

export function AboutScreen() {
  const { queries, reader } = useApp();
  const { data: catalog } = useQuery(queries.activeCatalog);
  const { about } = strings;
  return (
    <Screen topBar={<BackButton />}>
      <ScrollContent>
        <Heading level={1}>{about.title}</Heading>
        <Stack gap="xs">
          <Heading level={2}>{about.selectionTitle}</Heading>
          <Text>{about.selectionBody}</Text>
        </Stack>
        <Stack gap="xs">
          <Heading level={2}>{about.collectionTitle}</Heading>
          <Text>{about.collectionBody}</Text>
          {catalog && (
            <>
              <Text variant="titleSmall">
                {about.formatReviewedCount(catalog.reviewedBookCount, catalog.bookCount)}
              </Text>
              <Text isMuted>{about.formatCatalogDate(catalog.updatedAt)}</Text>
            </>
          )}
        </Stack>
        <Stack gap="xs">
          <Heading level={2}>{about.privacyTitle}</Heading>
          <Text>{about.privacyBody}</Text>
        </Stack>
        <DestructiveAction
          label={about.erase}
          title={about.eraseTitle}
          body={about.eraseBody}
          confirmLabel={about.eraseConfirm}
          onConfirm={reader.eraseAllData}
        />
        <HelplineCard />
      </ScrollContent>
    </Screen>
  );
}
