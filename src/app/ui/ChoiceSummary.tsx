import type { Option } from '../../domain/catalog';
import { EmblemMosaic } from './EmblemMosaic';
import { MediaRow } from './MediaRow';
import { Text } from './Text';

export function ChoiceSummary({ choices }: { choices: Option[] }) {
  return (
    <MediaRow media={<EmblemMosaic options={choices} size={86} />}>
      <Text isMuted testID="choices">
        {choices.map((choice) => choice.title).join('\n')}
      </Text>
    </MediaRow>
  );
}
