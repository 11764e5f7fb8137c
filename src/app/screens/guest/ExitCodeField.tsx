import { StyleSheet } from 'react-native';
import { EXIT_CODE_LENGTH } from '../../state/guestExit';
import { TextField, type TextFieldProps } from '../../ui/TextField';
import { fontFamilies, spacing } from '../../ui/tokens';

export function ExitCodeField({ onChangeText, ...props }: TextFieldProps) {
  return (
    <TextField
      inputMode="numeric"
      maxLength={EXIT_CODE_LENGTH}
      onChangeText={(text) => onChangeText?.(text.replace(/\D/g, ''))}
      style={styles.digits}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  digits: { fontFamily: fontFamilies.bodyStrong, fontSize: 26, letterSpacing: spacing.md },
});
