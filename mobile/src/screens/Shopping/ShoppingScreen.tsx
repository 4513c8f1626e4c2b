import { setStringAsync } from 'expo-clipboard';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { EmptyState } from '../../components/EmptyState.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Notice } from '../../components/Notice.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Section } from '../../components/Section.tsx';
import { Text } from '../../components/Text.tsx';
import { showToast } from '../../feedback/toast.ts';
import { foodKey } from '../../foods/names.ts';
import { formatWeek } from '../../i18n/dates.ts';
import { t } from '../../i18n/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { shareFile } from '../../platform/share.ts';
import { usePantryFoods } from '../../store/pantry.ts';
import { useWeek } from '../../store/plans.ts';
import { useProfile } from '../../store/profile.ts';
import { updateList, useShoppingList } from '../../store/shopping.ts';
import { space } from '../../styles/theme.ts';
import { AddLineField } from './AddLineField.tsx';
import { LineRow } from './LineRow.tsx';
import { listAsText, wordList } from './wording.ts';

export function ShoppingScreen({ route, navigation }: ScreenProps<'Shopping'>) {
  const { weekStart } = route.params;
  const meals = useWeek(weekStart);
  const { lines, stale, missing } = useShoppingList(weekStart, meals);
  const groups = wordList(lines, useProfile());
  const pantryFoods = usePantryFoods();

  const text = () => listAsText(`${t('shopping.title')}, ${formatWeek(weekStart)}`, groups);
  const failed = () => showToast(t('shopping.shareFailed'), 'error');
  const share = () => shareFile(`shopping-${weekStart}.txt`, text(), 'text/plain').catch(failed);
  const copy = () =>
    setStringAsync(text()).then((copied) => (copied ? showToast(t('shopping.copied'), 'success') : failed()), failed);
  const update = () => updateList(weekStart, meals);
  const plan = () => navigation.popTo('Tabs', { screen: 'Planner' });

  return (
    <Screen
      back
      title={t('shopping.title')}
      kicker={formatWeek(weekStart)}
      footer={
        lines.length > 0 && (
          <Inline stacks>
            <Button
              compact
              kind="secondary"
              icon="copy-outline"
              label={t('shopping.copy')}
              onPress={copy}
              style={styles.action}
            />
            <Button compact icon="share-outline" label={t('shopping.share')} onPress={share} style={styles.action} />
          </Inline>
        )
      }
    >
      <AddLineField weekStart={weekStart} />
      {missing > 0 && (
        <Notice
          tone="warning"
          title={t('shopping.missing', { count: missing })}
          message={t('shopping.missingMessage')}
        />
      )}
      {stale && lines.length > 0 && (
        <Notice
          tone="info"
          title={t('shopping.staleTitle')}
          message={t('shopping.staleMessage')}
          action={{ label: t('shopping.update'), onPress: update }}
        />
      )}
      {lines.length === 0 && (
        <EmptyState
          icon="cart"
          title={t('shopping.emptyTitle')}
          message={t('shopping.emptyMessage')}
          action={
            stale ? { label: t('planner.makeList'), onPress: update } : { label: t('shopping.plan'), onPress: plan }
          }
        />
      )}
      {groups.map(({ aisle, lines: rows }) => (
        <Section
          key={aisle}
          title={aisle}
          action={
            <Text variant="small" tone="muted">
              {t('shopping.progress', { done: rows.filter(({ line }) => line.checked).length, total: rows.length })}
            </Text>
          }
        >
          <Card role="group" aria-label={aisle} style={styles.rows}>
            {rows.map((row) => (
              <LineRow key={row.line.id} {...row} inPantry={pantryFoods.has(foodKey(row.line.name))} />
            ))}
          </Card>
        </Section>
      ))}
    </Screen>
  );
}

const styles = StyleSheet.create({
  action: { flexGrow: 1, flexShrink: 1 },
  rows: { gap: 2, paddingVertical: space.sm },
});
