import { type ReactNode, Suspense } from 'react';
import { StyleSheet, View } from 'react-native';

import { QrArt } from './art';

const SIDE = 208;

export function QrCode({ text, label }: { text: string; label: string }): ReactNode {
  return (
    <View accessible role="img" aria-label={label} style={styles.frame}>
      <Suspense>
        <QrArt text={text} side={SIDE} />
      </Suspense>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { alignSelf: 'center', width: SIDE, height: SIDE },
});
