import { capitalise } from '@meal-planner/kitchen';
import { View } from 'react-native';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { UnsyncedBadge } from '../../components/UnsyncedBadge.tsx';
import { emojiOf } from '../../foods/names.ts';
import type { Entry } from '../../store/records.ts';
import { LimitTextSize } from '../../styles/textSize.tsx';
import { makeStyles, radius, space } from '../../styles/theme.ts';

export function PantryTile({ item: { data, problem }, onPress }: { item: Entry<'pantry'>; onPress: () => void }) {
  const styles = useStyles();
  const amount = [data.quantity && Number(data.quantity.toFixed(2)), data.unit].filter(Boolean).join(' ');
  return (
    <Touchable onPress={onPress} style={styles.tile}>
      <View aria-hidden style={styles.disc}>
        <LimitTextSize to={1}>
          <Text style={styles.emoji}>{emojiOf(data.name)}</Text>
        </LimitTextSize>
      </View>
      <Text variant="strong" numberOfLines={2}>
        {capitalise(data.name)}
      </Text>
      <Text variant="small" tone="muted">
        {[amount, data.category].filter(Boolean).join(' · ')}
      </Text>
      {!!problem && <UnsyncedBadge />}
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  tile: {
    flexGrow: 1,
    padding: 14,
    borderRadius: radius.xl,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  disc: {
    width: 48,
    height: 48,
    alignItems: 'center',
    justifyContent: 'center',
    marginBottom: space.sm,
    borderRadius: radius.lg,
    backgroundColor: colors.tint,
    transform: [{ rotate: '-6deg' }],
  },
  emoji: { fontSize: 28, lineHeight: 36 },
}));
