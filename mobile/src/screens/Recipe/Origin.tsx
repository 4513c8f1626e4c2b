import type { Recipe } from '@meal-planner/contract';
import { capitalise, mergeNeeds } from '@meal-planner/kitchen';
import { StyleSheet } from 'react-native';
import { Badge } from '../../components/Badge.tsx';
import { Card } from '../../components/Card.tsx';
import { Icon, type IconName } from '../../components/Icon.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Row } from '../../components/Row.tsx';
import { Section } from '../../components/Section.tsx';
import { Text } from '../../components/Text.tsx';
import { catalog } from '../../foods/catalog.ts';
import { shelfName } from '../../foods/names.ts';
import { t } from '../../i18n/index.ts';
import { useProfile } from '../../store/profile.ts';

const sentenceOf = (names: string[]) => capitalise(names.join(', ').toLowerCase());

function Point({ icon, children }: { icon: IconName; children: string }) {
  return (
    <Inline style={styles.point}>
      <Icon name={icon} size={20} color="accent" />
      <Text style={styles.words}>{children}</Text>
    </Inline>
  );
}

export function PantryMatch({ recipe }: { recipe: Recipe }) {
  const { country } = useProfile();
  const pantry = recipe.origin?.pantry;
  if (!pantry) return null;
  const missing = pantry.missing.map((name) => shelfName(name, country));
  const accountedFor = new Set([...pantry.used, ...pantry.missing].map((name) => catalog.match(name)?.id));
  const staples = new Set(
    mergeNeeds(catalog, [{ recipe, servings: recipe.servings }]).flatMap(({ name }) => {
      const food = catalog.byName(name);
      return food?.staple && !accountedFor.has(food.id) ? shelfName(food.name, country) : [];
    }),
  );
  return (
    <Card>
      {pantry.used.length > 0 && <Row icon="basket" title={t('recipe.pantryUsed')} detail={sentenceOf(pantry.used)} />}
      {missing.length > 0 && <Row icon="cart" title={t('recipe.pantryMissing')} detail={sentenceOf(missing)} />}
      {staples.size > 0 && (
        <Row icon="file-tray-stacked" title={t('recipe.staples')} detail={sentenceOf([...staples])} />
      )}
      {missing.length === 0 && (
        <Row icon="checkmark-done" title={t(staples.size > 0 ? 'recipe.nothingElse' : 'recipe.nothingMissing')} />
      )}
    </Card>
  );
}

export function HowItWasMade({ recipe: { origin } }: { recipe: Recipe }) {
  if (!origin) return null;
  return (
    <Section title={t('recipe.madeTitle')}>
      <Card>
        <Point icon="sparkles">{t(`recipe.${origin.kind}`, { name: origin.basedOn })}</Point>
        {origin.notes.map((note) => (
          <Point key={note} icon="information-circle-outline">
            {note}
          </Point>
        ))}
      </Card>
    </Section>
  );
}

export function Checks({ recipe: { origin, dietTags } }: { recipe: Recipe }) {
  return (
    <>
      {!!origin?.checked.length && (
        <Section title={t('recipe.checkedTitle')}>
          <Card>
            {origin.checked.map((check) => (
              <Point key={check} icon="checkmark-circle">
                {check}
              </Point>
            ))}
          </Card>
        </Section>
      )}
      {dietTags.length > 0 && (
        <Section title={t('recipe.suits')}>
          <Inline wrap>
            {dietTags.map((diet) => (
              <Badge key={diet} tone="brand" label={t(`diets.${diet}`)} />
            ))}
          </Inline>
          {dietTags.some((diet) => diet === 'halal' || diet === 'kosher') && (
            <Text variant="small" tone="muted">
              {t('profile.dietsNote')}
            </Text>
          )}
        </Section>
      )}
    </>
  );
}

const styles = StyleSheet.create({ point: { alignItems: 'flex-start' }, words: { flex: 1 } });
