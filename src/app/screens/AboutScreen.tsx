import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { PRIVACY_POLICY_PATH } from '../../domain/links';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { BackButton } from '../ui/BackButton';
import { Card } from '../ui/Card';
import { DestructiveAction } from '../ui/DestructiveAction';
import { Emblem } from '../ui/emblem/Emblem';
import { Heading } from '../ui/Heading';
import { HelplineCard } from '../ui/HelplineCard';
import { LinkRow, RowGroup } from '../ui/ListRow';
import { MediaRow } from '../ui/MediaRow';
import { Screen, ScrollContent } from '../ui/Screen';
import { Stack } from '../ui/Stack';
import { Text } from '../ui/Text';
import { useIsGuest } from '../ui/useGuestMode';

interface SectionProps {
  emblem: string;
  title: string;
  body: string;
  children?: ReactNode;
}

function Section({ emblem, title, body, children }: SectionProps) {
  return (
    <Card>
      <MediaRow media={<Emblem name={emblem} size={48} />}>
        <Heading level={2}>{title}</Heading>
      </MediaRow>
      <Text>{body}</Text>
      {children}
    </Card>
  );
}

function SupportLinks() {
  const { errorLog, external, serverUrl } = useApp();
  const isGuest = useIsGuest();
  const { data: logEntries = [] } = useQuery(errorLog.entriesQuery);
  const { about } = strings;
  return (
    <RowGroup>
      <LinkRow
        icon="info"
        title={about.privacyPolicy}
        description={isGuest ? about.guestPrivacyPolicyHint : about.privacyPolicyHint}
        onPress={() => external.openLink(serverUrl + PRIVACY_POLICY_PATH)}
      />
      {logEntries.length > 0 && (
        <LinkRow
          icon="share"
          title={about.errorLog}
          description={about.errorLogHint}
          onPress={() => external.shareText(logEntries.join('\n\n'))}
        />
      )}
    </RowGroup>
  );
}

export function AboutScreen() {
  const { queries, reader } = useApp();
  const { data: catalog } = useQuery(queries.activeCatalog);
  const { about } = strings;
  const privacyBody = useIsGuest() ? about.guestPrivacyBody : about.privacyBody;
  return (
    <Screen topBar={<BackButton />}>
      <ScrollContent>
        <Heading level={1}>{about.title}</Heading>
        <Section emblem="voyage" title={about.selectionTitle} body={about.selectionBody} />
        <Section emblem="thinker" title={about.collectionTitle} body={about.collectionBody}>
          {catalog && (
            <Stack gap="xs">
              <Text variant="titleSmall">
                {about.formatReviewedCount(catalog.reviewedBookCount, catalog.bookCount)}
              </Text>
              <Text isMuted>{about.formatCatalogDate(catalog.updatedAt)}</Text>
            </Stack>
          )}
        </Section>
        <Section emblem="protector" title={about.privacyTitle} body={privacyBody}>
          <DestructiveAction
            label={about.erase}
            title={about.eraseTitle}
            body={about.eraseBody}
            confirmLabel={about.eraseConfirm}
            onConfirm={reader.eraseAllData}
          />
        </Section>
        <SupportLinks />
        <HelplineCard />
      </ScrollContent>
    </Screen>
  );
}
