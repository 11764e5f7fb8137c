import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button } from '../../ui/Button';
import { Heading } from '../../ui/Heading';
import { Screen, ScrollContent } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { QrCode } from './QrCode';

/** Lets a guest open `url` on their own phone. */
export function LinkCodeScreen({ url }: { url: string }) {
  const { navigation } = useApp();
  return (
    <Screen topBar={<BackButton />}>
      <ScrollContent>
        <Stack gap="xs">
          <Heading level={1}>{strings.share.linkTitle}</Heading>
          <Text isMuted>{strings.share.linkHint}</Text>
        </Stack>
        <QrCode text={url} label={strings.share.linkCodeLabel} />
        <Button mode="tonal" label={strings.common.done} onPress={navigation.goBack} />
      </ScrollContent>
    </Screen>
  );
}
