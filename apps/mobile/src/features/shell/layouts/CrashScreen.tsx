import { reloadAppAsync } from 'expo';
import type { ErrorBoundaryProps } from 'expo-router';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';

import { Button, EmptyState, themedStyles } from '../../../ui';
import { reportCrash } from '../../operations/error-reports';

export function CrashScreen({ error }: ErrorBoundaryProps): ReactNode {
  const styles = useStyles();
  useEffect(() => reportCrash(error), [error]);
  return (
    <View role="main" style={styles.screen}>
      <EmptyState
        isPage
        icon={CircleAlert}
        look="negative"
        title="This screen didn't open"
        message="Your money isn't affected. Check your connection, then reload."
        action={<Button label="Reload" onPress={() => void reloadAppAsync()} />}
      />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, justifyContent: 'center', backgroundColor: colors.background },
}));
