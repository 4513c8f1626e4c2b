import { capitalise } from '@meal-planner/kitchen';
import { useState } from 'react';
import { Button } from '../../components/Button.tsx';
import { Chip, ChipGroup } from '../../components/Chip.tsx';
import { Section } from '../../components/Section.tsx';
import { emojiOf } from '../../foods/names.ts';
import { t } from '../../i18n/index.ts';

const FIRST_SHOWN = 15;

interface Props {
  names: string[];
  chosen: string[];
  onChange: (chosen: string[]) => void;
}

export function PantryToggles({ names, chosen, onChange }: Props) {
  const [expanded, setExpanded] = useState(false);
  const shown = expanded ? names : names.slice(0, FIRST_SHOWN);
  const all = names.every((name) => chosen.includes(name));
  return (
    <Section
      title={t('generate.pantry')}
      action={
        <Button
          compact
          kind="ghost"
          label={t(all ? 'generate.selectNone' : 'generate.selectAll')}
          onPress={() => onChange(all ? [] : names)}
        />
      }
    >
      <ChipGroup>
        {shown.map((name) => {
          const on = chosen.includes(name);
          return (
            <Chip
              key={name}
              label={capitalise(name)}
              emoji={emojiOf(name)}
              selected={on}
              onPress={() => onChange(on ? chosen.filter((other) => other !== name) : [...chosen, name])}
            />
          );
        })}
        {shown.length < names.length && (
          <Chip
            icon="chevron-down"
            label={t('generate.showAll', { count: names.length })}
            onPress={() => setExpanded(true)}
          />
        )}
      </ChipGroup>
    </Section>
  );
}
