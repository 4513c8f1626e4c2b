import { zodResolver } from '@hookform/resolvers/zod';
import { generateRequestSchema } from '@meal-planner/contract';
import { useMemo } from 'react';
import { Controller, useController, useForm } from 'react-hook-form';
import { Keyboard } from 'react-native';
import { Badge } from '../../components/Badge.tsx';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { Row } from '../../components/Row.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Segmented } from '../../components/Segmented.tsx';
import { Stepper } from '../../components/Stepper.tsx';
import { Text } from '../../components/Text.tsx';
import { foodKey } from '../../foods/names.ts';
import { formatMinutes } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useOnline } from '../../store/connection.ts';
import { useGenerations } from '../../store/generations.ts';
import { usePantry } from '../../store/pantry.ts';
import { useProfile } from '../../store/profile.ts';
import { useAllowance } from '../../store/usage.ts';
import { RestrictionsRow } from '../Profile/RestrictionsRow.tsx';
import { GeneratorStatus } from './GeneratorStatus.tsx';
import { ModelProgress } from './ModelProgress.tsx';
import { PantryToggles } from './PantryToggles.tsx';
import { PromptCard } from './PromptCard.tsx';
import { RecentRecipes } from './RecentRecipes.tsx';
import { useGenerator } from './useGenerator.ts';

const TIMES = [null, 15, 30, 45, 60].map((value) => ({
  value,
  label: value ? formatMinutes(value) : t('generate.anyTime'),
}));

/** The first name of each food. */
const distinct = (names: string[]) => {
  const keys = names.map(foodKey);
  return names.filter((name, index) => keys.indexOf(foodKey(name)) === index);
};

export function GenerateScreen({ navigation, route }: ScreenProps<'Generate'>) {
  const { items: given, maybes } = route.params ?? {};
  const pantry = usePantry();
  const names = useMemo(
    () => distinct([...(given ?? []), ...(maybes ?? []), ...pantry.map(({ data }) => data.name)]),
    [given, maybes, pantry],
  );
  const online = useOnline();
  const allowance = useAllowance('generations');
  const open = ({ id }: { id: string }) => navigation.navigate('Recipe', { id });
  const generator = useGenerator(open);

  const { control, handleSubmit } = useForm({
    resolver: zodResolver(generateRequestSchema),
    defaultValues: {
      prompt: useGenerations.getState().prompt,
      pantry: distinct(given ?? []),
      servings: useProfile().householdSize,
      maxTimeMin: null,
    },
  });
  const { field: toggles } = useController({ control, name: 'pantry', rules: { deps: 'prompt' } });
  const chosen = toggles.value ?? [];

  const submit = handleSubmit(({ prompt, pantry: items, servings, maxTimeMin }) => {
    Keyboard.dismiss();
    return generator.start({ prompt, pantry: items, servings, maxTimeMin });
  });

  return (
    <Screen
      back
      title={t('generate.title')}
      actions={allowance && <Badge label={t('generate.remaining', { count: allowance.remaining })} />}
      footer={
        <>
          <GeneratorStatus generator={generator} />
          <Button
            icon="sparkles"
            label={chosen.length > 0 ? t('generate.submitWith', { count: chosen.length }) : t('generate.submit')}
            disabled={!online}
            onPress={submit}
          />
        </>
      }
    >
      <ModelProgress job="embedding" />
      <Controller
        control={control}
        name="prompt"
        render={({ field, fieldState }) => (
          <PromptCard
            value={field.value ?? ''}
            error={fieldState.error?.message}
            inputRef={field.ref}
            onChange={(prompt) => {
              field.onChange(prompt);
              useGenerations.setState({ prompt });
            }}
          />
        )}
      />
      {names.length > 0 ? (
        <PantryToggles names={names} chosen={chosen} onChange={toggles.onChange} />
      ) : (
        <Card>
          <Row
            icon="scan"
            title={t('generate.emptyPantry')}
            detail={t('generate.emptyPantryDetail')}
            onPress={() => navigation.replace('Scan')}
          />
        </Card>
      )}
      <Card>
        <Controller
          control={control}
          name="servings"
          render={({ field }) => <Stepper label={t('common.servings')} value={field.value} onChange={field.onChange} />}
        />
        <Text variant="strong">{t('generate.maxTime')}</Text>
        <Controller
          control={control}
          name="maxTimeMin"
          render={({ field }) => (
            <Segmented
              label={t('generate.maxTime')}
              options={TIMES}
              value={field.value ?? null}
              onChange={field.onChange}
            />
          )}
        />
        <RestrictionsRow />
      </Card>
      <ModelProgress job="writer" />
      <RecentRecipes onOpen={open} />
    </Screen>
  );
}
