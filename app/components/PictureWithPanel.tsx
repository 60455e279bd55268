import type { PropsWithChildren, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import type { Size } from '../../src/types/geometry';
import { NoticeBar, WordsUnderNotice } from './NoticeBar';
import { useIsLandscape } from './Screen';
import { useSize } from './useSize';

const PANEL_WIDTH = 290;

interface Props {
  picture: (frame: Size) => ReactNode;
  actions: ReactNode;
  /** Points are placed on the picture, so a notice must not move it. */
  takesPoints?: boolean;
}

/** A picture, with words that scroll and actions that stay: below it, or beside it in landscape. */
export function PictureWithPanel(props: PropsWithChildren<Props>) {
  const { picture, actions, takesPoints, children } = props;
  const isLandscape = useIsLandscape();
  const [frame, measured] = useSize();
  const words = (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.words}>
      {children}
    </ScrollView>
  );
  return (
    <View style={[styles.fill, isLandscape && styles.sideBySide]}>
      <View style={styles.fill}>
        <View style={styles.fill} {...measured}>
          {frame && picture(frame)}
        </View>
        {!takesPoints && <NoticeBar />}
      </View>
      <View style={isLandscape ? styles.beside : styles.below}>
        {takesPoints ? <WordsUnderNotice>{words}</WordsUnderNotice> : words}
        {actions}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  beside: { width: PANEL_WIDTH, justifyContent: 'space-between' },
  below: { maxHeight: '45%' },
  words: { paddingHorizontal: 16, paddingTop: 8, gap: 2 },
});
