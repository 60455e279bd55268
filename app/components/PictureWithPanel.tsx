import type { PropsWithChildren, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import type { Size } from '../../src/types/geometry';
import { NoticeBar } from './NoticeBar';
import { useIsLandscape } from './Screen';
import { useSize } from './useSize';

const PANEL_WIDTH = 290;

interface Props {
  picture: (frame: Size) => ReactNode;
  actions: ReactNode;
}

/** A picture, with words that scroll and actions that stay: below it, or beside it in landscape. */
export function PictureWithPanel({ picture, actions, children }: PropsWithChildren<Props>) {
  const isLandscape = useIsLandscape();
  const [frame, measured] = useSize();
  return (
    <View style={[styles.fill, isLandscape && styles.sideBySide]}>
      <View style={styles.fill}>
        <View style={styles.fill} {...measured}>
          {frame && picture(frame)}
        </View>
        <NoticeBar />
      </View>
      <View style={isLandscape ? styles.beside : styles.below}>
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.words}>
          {children}
        </ScrollView>
        {actions}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  beside: { width: PANEL_WIDTH },
  below: { maxHeight: '45%' },
  words: { paddingHorizontal: 16, paddingTop: 8, gap: 2 },
});
