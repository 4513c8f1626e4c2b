import { type Aisle, AISLES } from '@meal-planner/kitchen';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { Chip, ChipGroup } from '../../components/Chip.tsx';
import { Dialog } from '../../components/Dialog.tsx';
import { EmptyState } from '../../components/EmptyState.tsx';
import { Grid } from '../../components/Grid.tsx';
import { IconButton } from '../../components/IconButton.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Text } from '../../components/Text.tsx';
import { t } from '../../i18n/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { usePantry } from '../../store/pantry.ts';
import { deleteRecords, type Entry } from '../../store/records.ts';
import { space } from '../../styles/theme.ts';
import { PantryItemSheet } from './PantryItemSheet.tsx';
import { PantryTile } from './PantryTile.tsx';

export function PantryScreen({ navigation }: ScreenProps<'Pantry'>) {
  const items = usePantry();
  const [filter, setFilter] = useState<Aisle | null>(null);
  const [editing, setEditing] = useState<{ item?: Entry<'pantry'> } | null>(null);
  const [clearing, setClearing] = useState(false);
  const aisles = AISLES.filter((aisle) => items.some(({ data }) => data.category === aisle));
  const aisle = aisles.find((held) => held === filter) ?? null;
  const shown = items.filter(({ data }) => !aisle || data.category === aisle);
  const scan = () => navigation.navigate('Scan');

  const header = (
    <View style={styles.header}>
      <Card dark>
        <Inline spread wrap gap={space.md}>
          <View>
            <Text variant="kicker" tone="neon">
              {aisle ?? t('pantry.kicker')}
            </Text>
            <Text variant="display">{t('pantry.count', { count: shown.length })}</Text>
          </View>
          <Button
            compact
            icon="sparkles"
            label={t('pantry.cook')}
            onPress={() => navigation.navigate('Generate', { items: shown.map(({ data }) => data.name) })}
          />
        </Inline>
      </Card>
      <ChipGroup scroll>
        {[null, ...aisles].map((choice) => (
          <Chip
            key={choice ?? 'all'}
            role="radio"
            label={choice ?? t('pantry.all')}
            selected={choice === aisle}
            onPress={() => setFilter(choice)}
          />
        ))}
      </ChipGroup>
    </View>
  );

  return (
    <Screen
      back
      scroll={items.length === 0}
      title={t('pantry.title')}
      actions={items.length > 0 && <IconButton icon="scan" label={t('pantry.scan')} onPress={scan} />}
      footer={<Button kind="secondary" icon="add" label={t('pantry.add')} onPress={() => setEditing({})} />}
    >
      {items.length === 0 ? (
        <EmptyState
          icon="basket-outline"
          title={t('pantry.emptyTitle')}
          message={t('pantry.emptyMessage')}
          action={{ label: t('pantry.scan'), onPress: scan }}
        />
      ) : (
        <Grid
          data={shown}
          ListHeaderComponent={header}
          ListFooterComponent={
            <Button kind="ghost" icon="trash-outline" label={t('pantry.clear')} onPress={() => setClearing(true)} />
          }
          renderCell={(item) => <PantryTile item={item} onPress={() => setEditing({ item })} />}
        />
      )}
      {editing && <PantryItemSheet item={editing.item} onClose={() => setEditing(null)} />}
      {clearing && (
        <Dialog
          danger
          title={t('pantry.clearTitle')}
          message={t('pantry.clearMessage', { count: items.length })}
          confirmLabel={t('pantry.clearConfirm')}
          onConfirm={async () =>
            setClearing(
              !(await deleteRecords(
                'pantry',
                items.map(({ id }) => id),
              )),
            )
          }
          onClose={() => setClearing(false)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.lg, marginBottom: space.xs },
});
