import { zodResolver } from '@hookform/resolvers/zod';
import { recordSchemas } from '@meal-planner/contract';
import { aisleOf, AISLES } from '@meal-planner/kitchen';
import { useForm, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { z } from 'zod';
import { Button } from '../../components/Button.tsx';
import { Chip, ChipGroup } from '../../components/Chip.tsx';
import { FormField } from '../../components/Field.tsx';
import { FoodSuggestions } from '../../components/FoodSuggestions.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Notice } from '../../components/Notice.tsx';
import { Sheet } from '../../components/Sheet.tsx';
import { catalog } from '../../foods/catalog.ts';
import { foodKey } from '../../foods/names.ts';
import { numberText, typedNumber } from '../../forms/numbers.ts';
import { t } from '../../i18n/index.ts';
import { addToPantry, pantryHolds } from '../../store/pantry.ts';
import { useProfile } from '../../store/profile.ts';
import { deleteRecords, type Entry, saveRecord } from '../../store/records.ts';
import { space } from '../../styles/theme.ts';

const { shape } = recordSchemas.pantry;
/** With no category chosen, it follows the name. */
const schema = z.object({
  name: shape.name,
  quantity: typedNumber(shape.quantity),
  unit: shape.unit,
  category: shape.category.nullable(),
});

export function PantryItemSheet({ item, onClose }: { item?: Entry<'pantry'>; onClose: () => void }) {
  const { country } = useProfile();
  const { control, handleSubmit, setValue, setError, formState } = useForm({
    resolver: zodResolver(schema),
    defaultValues: {
      name: item?.data.name ?? '',
      quantity: numberText(item?.data.quantity),
      unit: item?.data.unit ?? '',
      category: item?.data.category ?? null,
    },
  });
  const [name, chosen] = useWatch({ control, name: ['name', 'category'] });
  const category = chosen ?? aisleOf(catalog, name);

  const save = handleSubmit(async (values) => {
    const sameFood = item && foodKey(item.data.name) === foodKey(values.name);
    if (!sameFood && pantryHolds(values.name)) return setError('name', { message: t('pantry.duplicate') });
    const fields = { ...values, category, unit: values.unit || null };
    const saved = item
      ? await saveRecord('pantry', item.id, { ...item.data, ...fields })
      : await addToPantry([{ ...fields, source: 'manual' }]);
    if (saved) onClose();
  });

  return (
    <Sheet
      title={t(item ? 'pantry.edit' : 'pantry.add')}
      dirty={formState.isDirty}
      onClose={onClose}
      footer={
        <Inline wrap>
          {item && (
            <Button
              kind="secondary"
              icon="trash-outline"
              label={t('common.delete')}
              onPress={async () => (await deleteRecords('pantry', [item.id])) && onClose()}
            />
          )}
          <Button label={t('common.save')} busy={formState.isSubmitting} onPress={save} style={styles.save} />
        </Inline>
      }
    >
      {!!item?.problem && <Notice tone="warning" title={t('common.unsynced')} message={item.problem} />}
      <FormField
        control={control}
        name="name"
        label={t('pantry.name')}
        autoFocus={!item}
        onSubmitEditing={() => void save()}
      />
      {formState.dirtyFields.name && (
        <FoodSuggestions
          typed={name}
          country={country}
          onChoose={(suggested) => setValue('name', suggested, { shouldValidate: true })}
        />
      )}
      <Inline gap={space.md} style={styles.amount}>
        <View style={styles.grow}>
          <FormField numeric control={control} name="quantity" label={t('pantry.quantity')} />
        </View>
        <View style={styles.grow}>
          <FormField
            control={control}
            name="unit"
            label={t('pantry.unit')}
            placeholder={t('pantry.unitExample')}
            autoCapitalize="none"
          />
        </View>
      </Inline>
      <ChipGroup label={t('pantry.category')}>
        {AISLES.map((aisle) => (
          <Chip
            key={aisle}
            role="radio"
            label={aisle}
            selected={aisle === category}
            onPress={() => setValue('category', aisle, { shouldDirty: true })}
          />
        ))}
      </ChipGroup>
    </Sheet>
  );
}

const styles = StyleSheet.create({ save: { flexGrow: 1 }, grow: { flex: 1 }, amount: { alignItems: 'flex-start' } });
