import { buildSearchUrl, isHttpUrl } from '../../../domain/links';
import { useApp } from '../../appContext';
import type { DisplayedBook } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { Card } from '../../ui/Card';
import { Heading } from '../../ui/Heading';
import { LinkRow } from '../../ui/LinkRow';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

export function BookLinks({ book, isWithdrawn }: Omit<DisplayedBook, 'quote'>) {
  const { openLink } = useApp().external;
  const { read_url: readUrl, shop_url: shopUrl } = book;
  return (
    <Stack gap="sm">
      <Heading level={2}>{strings.book.whereToFind}</Heading>
      <Card isPadded={false}>
        {!isWithdrawn && isHttpUrl(readUrl) && (
          <LinkRow icon="openBook" title={strings.book.readFree} onPress={() => openLink(readUrl)} />
        )}
        <LinkRow
          icon="library"
          title={strings.book.russianLibrary}
          description={strings.book.russianLibraryHint}
          onPress={() => openLink(buildSearchUrl('russianLibrary', book))}
        />
        <LinkRow
          icon="globe"
          title={strings.book.foreignLibrary}
          description={strings.book.foreignLibraryHint}
          onPress={() => openLink(buildSearchUrl('foreignLibrary', book))}
        />
        {!isWithdrawn && isHttpUrl(shopUrl) && (
          <LinkRow icon="shop" title={strings.book.shop} onPress={() => openLink(shopUrl)} />
        )}
      </Card>
      <Text isMuted>{strings.book.linksHint}</Text>
    </Stack>
  );
}
