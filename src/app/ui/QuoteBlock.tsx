import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { isVerbatim, type Book, type Quote } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import { formatQuotation } from '../format';
import { strings } from '../strings';
import { getCoverColors } from './cover/coverColors';
import { Stack } from './Stack';
import { Text } from './Text';
import { quoteFont } from './theme';
import { fontFamilies, spacing } from './tokens';
import { useLargeText } from './layoutMetrics';

export function getQuoteHeading(quote: Quote): string {
  if (isVerbatim(quote)) return strings.book.verbatim;
  return quote.kind === 'hook' ? strings.book.hook : strings.book.retelling;
}

export function QuoteText({ quote, color, isCompact }: { quote: Quote; color?: string; isCompact: boolean }) {
  return (
    <Text testID="quote-text" color={color} style={isCompact ? styles.bodySizeQuote : quoteFont}>
      {isVerbatim(quote) ? formatQuotation(quote.text) : quote.text}
    </Text>
  );
}

/** A panel in the cover's colours. Only the author's own words get quotation marks and an attribution. */
export function QuoteBlock({
  book,
  quote,
  style,
}: {
  book: Book;
  quote: Quote;
  style?: StyleProp<ViewStyle>;
}) {
  const { background, text: color } = getCoverColors(book);
  const isLargeText = useLargeText();
  const isAuthorText = isVerbatim(quote);
  return (
    <Stack gap="sm" testID="quote" style={[styles.panel, { backgroundColor: background }, style]}>
      {!isAuthorText && (
        <Text variant="labelLarge" color={color}>
          {getQuoteHeading(quote)}
        </Text>
      )}
      <QuoteText quote={quote} color={color} isCompact={isLargeText} />
      {isAuthorText && (
        <Text color={color}>{[formatBookName(book), quote.source].filter(Boolean).join('\n')}</Text>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  panel: { padding: spacing.lg },
  bodySizeQuote: { fontFamily: fontFamilies.quote },
});
