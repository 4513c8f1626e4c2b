import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Icon, type IconName } from '../../components/Icon.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { t } from '../../i18n/index.ts';
import { useCramped } from '../../styles/textSize.tsx';
import { makeStyles, radius, space } from '../../styles/theme.ts';

function Tile({ name, icon, onPress }: { name: 'generate' | 'library'; icon: IconName; onPress: () => void }) {
  const styles = useStyles();
  return (
    <Touchable label={t(`home.${name}`)} onPress={onPress} style={styles.tile}>
      <View style={[styles.square, styles[name]]}>
        <Icon name={icon} size={20} color={name === 'generate' ? 'onBrand' : 'accent'} />
      </View>
      <View style={styles.words}>
        <Text variant="heading" role="none">
          {t(`home.${name}`)}
        </Text>
        <Text variant="small" tone="muted">
          {t(`home.${name}Hint`)}
        </Text>
      </View>
    </Touchable>
  );
}

export function Shortcuts() {
  const styles = useStyles();
  const navigation = useNavigation();
  const cramped = useCramped();
  return (
    <View style={[styles.shortcuts, !cramped && styles.beside]}>
      <Touchable
        label={t('home.scan')}
        onPress={() => navigation.navigate('Scan')}
        style={[styles.scan, !cramped && styles.narrow]}
      >
        <View style={styles.camera}>
          <Icon name="camera" size={48} color="onBrand" />
        </View>
        <View>
          <Text variant="title" role="none" tone="onBrand">
            {t('home.scan')}
          </Text>
          <Text variant="label" tone="onBrand">
            {t('home.scanHint')}
          </Text>
        </View>
      </Touchable>
      <View style={styles.stack}>
        <Tile name="generate" icon="sparkles" onPress={() => navigation.navigate('Generate')} />
        <Tile name="library" icon="book" onPress={() => navigation.navigate('Tabs', { screen: 'Library' })} />
      </View>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  shortcuts: { gap: space.md },
  beside: { flexDirection: 'row' },
  narrow: { width: '40%' },
  scan: {
    justifyContent: 'space-between',
    padding: space.lg,
    borderRadius: radius.xl,
    backgroundColor: colors.brand,
    boxShadow: `0 6px 16px ${colors.glow}`,
  },
  camera: { alignSelf: 'flex-end', transform: [{ rotate: '-10deg' }] },
  stack: { flexGrow: 1, flexShrink: 1, gap: space.md },
  tile: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    padding: space.md,
    borderRadius: radius.xl,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  square: { padding: 9, borderRadius: radius.md },
  generate: { backgroundColor: colors.neon },
  library: { backgroundColor: colors.tint },
  words: { flex: 1 },
}));
