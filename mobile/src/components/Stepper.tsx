import { LIMITS } from '@meal-planner/contract';
import { StyleSheet } from 'react-native';
import { t } from '../i18n/index.ts';
import { IconButton } from './IconButton.tsx';
import { Inline } from './Inline.tsx';
import { Text } from './Text.tsx';

interface Props {
  label: string;
  value: number;
  min?: number;
  max?: number;
  onChange: (value: number) => unknown;
}

export function Stepper({ label, value, min = 1, max = LIMITS.servings, onChange }: Props) {
  const name = { label: label.toLowerCase() };
  return (
    <Inline stacks role="group" aria-label={label}>
      <Text variant="strong" style={styles.label}>
        {label}
      </Text>
      <Inline>
        <IconButton
          icon="remove"
          label={t('common.decrease', name)}
          disabled={value <= min}
          onPress={() => onChange(value - 1)}
        />
        <Text center variant="figure" aria-live="polite" style={styles.value}>
          {value}
        </Text>
        <IconButton
          icon="add"
          label={t('common.increase', name)}
          disabled={value >= max}
          onPress={() => onChange(value + 1)}
        />
      </Inline>
    </Inline>
  );
}

const styles = StyleSheet.create({ label: { flexGrow: 1, flexShrink: 1 }, value: { minWidth: 36 } });
