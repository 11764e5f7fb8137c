import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useApp } from '../../appContext';
import { formatBookCount } from '../../format';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button, IconButton } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { Heading } from '../../ui/Heading';
import { LiveText } from '../../ui/LiveText';
import { Screen, ScrollContent } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useIsGuest } from '../../ui/useGuestMode';
import { QrCode } from './QrCode';
import { groupLinesByCode } from './qrEncoding';

function CodePager({
  index,
  count,
  onChange,
}: {
  index: number;
  count: number;
  onChange: (index: number) => void;
}) {
  return (
    <View style={styles.pager}>
      <IconButton
        icon="chevronLeft"
        label={strings.share.previousCode}
        onPress={() => onChange((index + count - 1) % count)}
      />
      <LiveText variant="titleSmall" isCentered style={styles.codeNumber}>
        {strings.share.formatCodeNumber(index + 1, count)}
      </LiveText>
      <IconButton
        icon="chevronRight"
        label={strings.share.nextCode}
        onPress={() => onChange((index + 1) % count)}
      />
    </View>
  );
}

/** Offers the books as plain text, one on each line: through the share sheet, and as QR codes. */
export function ShareScreen({ bookNames }: { bookNames: string[] }) {
  const { external } = useApp();
  const isGuest = useIsGuest();
  const groups = useMemo(() => groupLinesByCode(bookNames), [bookNames]);
  const [codeIndex, setCodeIndex] = useState(0);
  const encodedNames = groups[codeIndex] ?? [];
  return (
    <Screen topBar={<BackButton />}>
      <ScrollContent>
        <Stack gap="xs">
          <Heading level={1}>{strings.share.title}</Heading>
          <Text isMuted>{`${formatBookCount(bookNames.length)}. ${strings.share.scanHint}`}</Text>
        </Stack>
        {!isGuest && (
          <Button
            mode="filled"
            icon="share"
            label={strings.share.send}
            onPress={() => external.shareText(bookNames.join('\n'))}
          />
        )}
        <Stack gap="xs">
          <QrCode text={encodedNames.join('\n')} label={strings.share.codeLabel} />
          {groups.length > 1 && <CodePager index={codeIndex} count={groups.length} onChange={setCodeIndex} />}
        </Stack>
        <Card>
          <Stack gap="sm">
            {encodedNames.map((name, index) => (
              <Text key={index}>{name}</Text>
            ))}
          </Stack>
        </Card>
        <Text isMuted>{strings.share.privacyNote}</Text>
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  pager: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center' },
  codeNumber: { flexShrink: 1, minWidth: 140 },
});
