import { findAllergens } from '@meal-planner/kitchen';
import { View } from 'react-native';
import { Badge } from '../../components/Badge.tsx';
import { Icon } from '../../components/Icon.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { catalog } from '../../foods/catalog.ts';
import { emojiOf } from '../../foods/names.ts';
import { allergenLabel } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import { useProfile } from '../../store/profile.ts';
import { makeStyles, radius } from '../../styles/theme.ts';

interface Props {
  name: string;
  unsure: boolean;
  onOpen: () => void;
  onRemove: () => void;
}

export function ItemChip({ name, unsure, onOpen, onRemove }: Props) {
  const styles = useStyles();
  const ingredients = [{ name, foodId: catalog.match(name)?.id ?? null }];
  const hits = findAllergens(catalog, { ingredients, steps: [] }, useProfile().allergens);
  const allergy =
    hits.length > 0 && t('scan.allergy', { allergens: hits.map(({ allergen }) => allergenLabel(allergen)).join(', ') });
  return (
    <Inline gap={0} style={[styles.chip, unsure && styles.unsure, !!allergy && styles.allergen]}>
      <Touchable
        label={[name, unsure && t('scan.check'), allergy].filter(Boolean).join(', ')}
        onPress={onOpen}
        style={styles.body}
      >
        <Text>{emojiOf(name)}</Text>
        <Text variant="label" style={styles.name}>
          {name}
        </Text>
        {unsure && (
          <View>
            <Badge tone="warning" label={t('scan.check')} />
          </View>
        )}
        {allergy && (
          <View>
            <Badge tone="danger" icon="warning" label={t('scan.allergen')} />
          </View>
        )}
      </Touchable>
      <Touchable label={t('common.remove', { name })} onPress={onRemove} style={styles.remove}>
        <Icon name="close" size={18} color="muted" />
      </Touchable>
    </Inline>
  );
}

const useStyles = makeStyles((colors) => ({
  chip: {
    maxWidth: '100%',
    borderRadius: radius.xl,
    borderWidth: 1.5,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  unsure: { borderStyle: 'dashed', borderColor: colors.warning },
  allergen: { borderColor: colors.danger },
  body: {
    flexShrink: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: 6,
    paddingVertical: 6,
    paddingLeft: 12,
    marginRight: -8,
  },
  name: { flexShrink: 1 },
  remove: { alignItems: 'center', justifyContent: 'center' },
}));
