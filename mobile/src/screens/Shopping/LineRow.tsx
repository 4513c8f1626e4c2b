import { StyleSheet, View } from 'react-native';
import { Icon } from '../../components/Icon.tsx';
import { IconButton } from '../../components/IconButton.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { UnsyncedBadge } from '../../components/UnsyncedBadge.tsx';
import { t } from '../../i18n/index.ts';
import { removeLine, tickLine } from '../../store/shopping.ts';
import { useCramped } from '../../styles/textSize.tsx';
import { space } from '../../styles/theme.ts';
import type { WordedLine } from './wording.ts';

export function LineRow({ line, name, amount, extra, inPantry }: WordedLine & { inPantry: boolean }) {
  const done = line.checked && !extra;
  const owned = inPantry && !done && t('shopping.inPantry');
  const cramped = useCramped();
  const figure = (
    <Text variant="label" tone="muted">
      {amount}
    </Text>
  );
  return (
    <Inline>
      <Touchable
        role="checkbox"
        checked={line.checked}
        label={[name, amount, extra, owned].filter(Boolean).join(', ')}
        onPress={() => void tickLine(line)}
        style={styles.row}
      >
        <Icon
          name={line.checked ? 'checkmark-circle' : 'ellipse-outline'}
          size={26}
          color={line.checked ? 'chart' : 'outline'}
        />
        <View style={styles.words}>
          <Text variant="strong" tone={done ? 'muted' : 'text'} style={done && styles.struck}>
            {name}
          </Text>
          {cramped && !!amount && figure}
          {!!extra && (
            <Text variant="label" tone="warning">
              {extra}
            </Text>
          )}
          {owned && (
            <Text variant="small" tone="accent">
              {owned}
            </Text>
          )}
          {line.unsynced && <UnsyncedBadge />}
        </View>
        {!cramped && figure}
      </Touchable>
      {line.manual && (
        <IconButton icon="trash-outline" label={t('common.remove', { name })} onPress={() => removeLine(line)} />
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({
  row: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1 },
  struck: { textDecorationLine: 'line-through' },
});
