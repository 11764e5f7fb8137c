import { StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';
import { isVerbatim, type Book, type Quote } from '../../domain/catalog';
import { formatQuotation } from '../format';
import { strings } from '../strings';
import { Stack } from './Stack';
import { Text } from './Text';
import { quoteFont } from './theme';
import { fontFamilies } from './tokens';
import { useLargeText } from './useLargeText';

/** Only the author's own words get quotation marks and an attribution. */
export function QuoteBlock({ book, quote }: { book: Book; quote: Quote }) {
  const { colors } = useTheme();
  const textStyle = useLargeText() ? styles.bodySizeQuote : quoteFont;
  if (!isVerbatim(quote)) {
    return (
      <Stack gap="xs" testID="retelling">
        <Text variant="labelLarge" color={colors.primary}>
          {strings.book.retelling}
        </Text>
        <Text testID="quote-text" style={textStyle}>
          {quote.text}
        </Text>
      </Stack>
    );
  }
  return (
    <Stack gap="xs" testID="verbatim-quote">
      <Text testID="quote-text" style={textStyle}>
        {formatQuotation(quote.text)}
      </Text>
      <Text isMuted>{[strings.book.formatCitation(book), quote.source].filter(Boolean).join('. ')}</Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  bodySizeQuote: { fontFamily: fontFamilies.quote },
});
