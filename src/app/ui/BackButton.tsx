import { memo } from 'react';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { IconButton } from './Button';

export const BackButton = memo(function BackButton() {
  return <IconButton icon="back" label={strings.common.back} onPress={useApp().navigation.goBack} />;
});
