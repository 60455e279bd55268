import { useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { Icon } from 'react-native-paper';
import { useServices } from '../../src/providers/context';
import { useFileVersion } from '../../src/providers/files/hooks';
import { StoredImage } from '../../src/providers/files/StoredImage';
import { BAR_FONT_SCALE, STAGE } from '../theme';

export function TileFault({ text, color = STAGE.text }: { text: string; color?: string }) {
  return (
    <View style={styles.fault}>
      <Icon source="image-broken-variant" size={28} color={color} />
      <Text maxFontSizeMultiplier={BAR_FONT_SCALE} style={styles.text}>
        {text}
      </Text>
    </View>
  );
}

/** Fills its parent. One that cannot be shown is made again from its photo. */
export function Thumbnail({ photoId, path }: { photoId: string; path: string }) {
  const { records } = useServices();
  const [repair, setRepair] = useState<{ subject: string; state: 'making' | 'made' | 'failed' }>();
  const subject = `${useFileVersion(path)} ${path}`;
  const state = repair?.subject === subject ? repair.state : undefined;

  function onError() {
    const report = (next: 'making' | 'made' | 'failed') => () =>
      setRepair({ subject, state: next });
    if (state) return report('failed')();
    report('making')();
    records.thumbnails.remake(photoId).then(report('made'), report('failed'));
  }

  // A bad thumbnail must not talk anyone into deleting a good photo.
  if (state === 'failed') return <TileFault text="No preview" />;
  return state !== 'making' && <StoredImage path={path} fit="cover" onError={onError} />;
}

const styles = StyleSheet.create({
  fault: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: 12,
    paddingBottom: 16,
  },
  text: { color: STAGE.text, fontSize: 12, textAlign: 'center' },
});
