import type { PropsWithChildren } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Rect } from '../../src/types/geometry';
import { STAGE } from '../theme';

export function Pane({ rect: { x, y, ...size }, children }: PropsWithChildren<{ rect: Rect }>) {
  return (
    <View testID="pane" style={[styles.pane, { left: x, top: y }, size]}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  pane: { position: 'absolute', alignItems: 'flex-start', backgroundColor: STAGE.pane },
});
