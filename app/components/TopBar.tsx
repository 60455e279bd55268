import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { BAR_FONT_SCALE } from '../theme';
import { IconButton } from './Buttons';

// A long name wraps in smaller type. Cut short, it could be taken for another customer's.
const LONG_TITLE = 14;

interface Props {
  /** Or a field in its place. */
  title: string | ReactElement;
  onBack?: () => void;
  onClose?: () => void;
}

export function TopBar({ title, onBack, onClose, children }: PropsWithChildren<Props>) {
  return (
    <View style={styles.bar}>
      {onBack && <IconButton icon="arrow-left" label="Back" onPress={onBack} />}
      {onClose && <IconButton icon="close" label="Close" onPress={onClose} />}
      {typeof title === 'string' ? (
        <Text
          role="heading"
          variant={title.length > LONG_TITLE ? 'titleMedium' : 'titleLarge'}
          maxFontSizeMultiplier={BAR_FONT_SCALE}
          style={styles.title}
        >
          {title}
        </Text>
      ) : (
        <View style={styles.title}>{title}</View>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', minHeight: 56, padding: 4 },
  title: { flex: 1, marginLeft: 12, marginRight: 4 },
});
