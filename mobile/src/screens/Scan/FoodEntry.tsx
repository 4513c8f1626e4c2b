import { recordSchemas } from '@meal-planner/contract';
import { capitalise } from '@meal-planner/kitchen';
import { Field } from '../../components/Field.tsx';
import { FoodSuggestions } from '../../components/FoodSuggestions.tsx';
import { IconButton } from '../../components/IconButton.tsx';
import { t } from '../../i18n/index.ts';
import { useProfile } from '../../store/profile.ts';

const readNames = (typed: string) =>
  recordSchemas.pantry.shape.name.array().safeParse(typed.split(/[,;\n]/).filter((part) => part.trim()));

/** "eggs, milk" is two foods. */
export const typedFoods = (typed: string) => readNames(typed).data?.map(capitalise) ?? [];

interface Props {
  label: string;
  value: string;
  onChange: (typed: string) => void;
  onEnter: (names: string[]) => unknown;
}

export function FoodEntry({ label, value, onChange, onEnter }: Props) {
  const { country } = useProfile();
  const names = typedFoods(value);
  const enter = () => void (names.length > 0 && onEnter(names));
  const last = value.split(/[,;\n]/).at(-1) ?? '';
  return (
    <>
      <Field
        label={label}
        value={value}
        error={readNames(value).error?.issues[0]?.message}
        submitBehavior="submit"
        onChangeText={onChange}
        onSubmitEditing={enter}
        trailing={<IconButton icon="add" label={t('common.add')} disabled={names.length === 0} onPress={enter} />}
      />
      <FoodSuggestions
        typed={last.trim()}
        country={country}
        onChoose={(name) => onEnter([...names.slice(0, -1), name])}
      />
    </>
  );
}
