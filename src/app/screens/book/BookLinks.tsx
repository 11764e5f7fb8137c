import { buildSearchUrl, isHttpUrl } from '../../../domain/links';
import { useApp } from '../../appContext';
import type { DisplayedBook } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { Heading } from '../../ui/Heading';
import type { IconName } from '../../ui/iconPaths';
import { LinkRow, RowGroup } from '../../ui/ListRow';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useIsGuest } from '../../ui/useGuestMode';

function ExternalLinkRow({
  url,
  ...props
}: {
  url: string;
  icon: IconName;
  title: string;
  description?: string;
}) {
  const { external } = useApp();
  return <LinkRow {...props} trailingIcon="external" onPress={() => external.openLink(url)} />;
}

export function BookLinks({ book, isWithdrawn }: Omit<DisplayedBook, 'quote'>) {
  const { read_url: readUrl, shop_url: shopUrl } = book;
  const isForSale = !isWithdrawn && isHttpUrl(shopUrl);
  const hint = useIsGuest() ? strings.book.guestLinksHint : strings.book.linksHint;
  return (
    <Stack gap="sm">
      <Heading level={2}>{strings.book.whereToFind}</Heading>
      <RowGroup>
        {!isWithdrawn && isHttpUrl(readUrl) && (
          <ExternalLinkRow icon="openBook" title={strings.book.readFree} url={readUrl} />
        )}
        <ExternalLinkRow
          icon="library"
          title={strings.book.russianLibrary}
          description={strings.book.russianLibraryHint}
          url={buildSearchUrl('russianLibrary', book)}
        />
        <ExternalLinkRow
          icon="globe"
          title={strings.book.foreignLibrary}
          description={strings.book.foreignLibraryHint}
          url={buildSearchUrl('foreignLibrary', book)}
        />
        {isForSale && (
          <ExternalLinkRow
            icon="shop"
            title={strings.book.shop}
            description={strings.book.shopHint}
            url={shopUrl}
          />
        )}
        {isForSale && (
          <ExternalLinkRow
            icon="headphones"
            title={strings.book.ebookShop}
            description={strings.book.ebookShopHint}
            url={buildSearchUrl('ebookShop', book)}
          />
        )}
      </RowGroup>
      <Text isMuted>{hint}</Text>
    </Stack>
  );
}
