import { StyleSheet } from 'react-native';
import { isVerbatim, type Quote } from '../../../domain/catalog';
import { Heading } from '../../ui/Heading';
import { RowGroup } from '../../ui/ListRow';
import { getQuoteHeading, QuoteText } from '../../ui/QuoteBlock';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

/** One section for each kind of quote, so that a retelling is never taken for the author's words. */
export function OtherQuotes({ quotes }: { quotes: Quote[] }) {
  return [...new Set(quotes.map(getQuoteHeading))].map((heading) => (
    <Stack key={heading} gap="sm">
      <Heading level={2}>{heading}</Heading>
      <RowGroup>
        {quotes
          .filter((quote) => getQuoteHeading(quote) === heading)
          .map((quote) => (
            <Stack key={quote.id} gap="sm" style={styles.quote}>
              <QuoteText quote={quote} isCompact />
              {isVerbatim(quote) && quote.source ? <Text isMuted>{quote.source}</Text> : null}
            </Stack>
          ))}
      </RowGroup>
    </Stack>
  ));
}

const styles = StyleSheet.create({
  quote: { padding: spacing.lg },
});
