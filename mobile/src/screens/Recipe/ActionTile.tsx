import { Icon, type IconName } from '../../components/Icon.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { useCramped } from '../../styles/textSize.tsx';
import { makeStyles, radius, space } from '../../styles/theme.ts';

export function ActionTile({ icon, label, onPress }: { icon: IconName; label: string; onPress: () => void }) {
  const styles = useStyles();
  const cramped = useCramped();
  return (
    <Touchable label={label} onPress={onPress} style={[styles.tile, !cramped && styles.share]}>
      <Icon name={icon} color="accent" />
      <Text center variant="label">
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  share: { flex: 1 },
  tile: {
    alignSelf: 'stretch',
    alignItems: 'center',
    gap: 2,
    padding: space.sm,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
}));
