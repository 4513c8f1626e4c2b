import type { ReactNode } from 'react';
import { View } from 'react-native';
import { makeStyles, space } from '../styles/theme.ts';
import { Inline } from './Inline.tsx';
import { Text } from './Text.tsx';

export function Section({ title, action, children }: { title: string; action?: ReactNode; children?: ReactNode }) {
  const styles = useStyles();
  return (
    <View style={styles.section}>
      <Inline wrap>
        <Inline style={styles.heading}>
          <View style={styles.marker} />
          <Text variant="heading" style={styles.title}>
            {title}
          </Text>
        </Inline>
        {action}
      </Inline>
      {children}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  section: { gap: space.md, marginTop: space.xs },
  marker: { width: 5, height: 17, borderRadius: 1, backgroundColor: colors.brand, transform: [{ skewX: '-12deg' }] },
  heading: { flexGrow: 1, maxWidth: '100%' },
  title: { flexShrink: 1 },
}));
