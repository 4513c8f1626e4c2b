import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Button } from '../../components/Button.tsx';

import { Dialog } from '../../components/Dialog.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Section } from '../../components/Section.tsx';
import { Text } from '../../components/Text.tsx';
import { showToast } from '../../feedback/toast.ts';
import { shelfName } from '../../foods/names.ts';
import { t } from '../../i18n/index.ts';
import { addToPantry } from '../../store/pantry.ts';
import { useProfile } from '../../store/profile.ts';
import type { FoodChip } from './chips.ts';
import { FoodEntry, typedFoods } from './FoodEntry.tsx';
import { ItemChip } from './ItemChip.tsx';
import { ItemSheet } from './ItemSheet.tsx';
import { ShotCard, ShotOutcome } from './ShotCard.tsx';
import { useLeaveGuard } from './useLeaveGuard.tsx';
import type { Scan } from './useScan.ts';

export function Results({ scan: { shots, chips, setChip, retry }, onAnother }: { scan: Scan; onAnother: () => void }) {
  const navigation = useNavigation();
  const { country } = useProfile();
  const [typed, setTyped] = useState('');
  const [open, setOpen] = useState<FoodChip | null>(null);
  const [asking, setAsking] = useState(false);
  const nameOf = ({ name, seen }: FoodChip) => (seen ? shelfName(name, country) : name);
  // What is typed but not yet added counts too.
  const all: FoodChip[] = [...chips, ...typedFoods(typed).map((name) => ({ name, unsure: false }))];
  // An item marked Check is more often wrong than right, so nothing is built on it unless the cook says so.
  const sure = all.filter(({ unsure }) => !unsure);
  const doubtful = all.filter(({ unsure }) => unsure).map(nameOf);
  const guard = useLeaveGuard(all.some(({ seen }) => !seen));

  function add(names: string[]) {
    names.forEach((name) => setChip(name, { name, unsure: false }));
    setTyped('');
  }

  function settle(chip: FoodChip, name: string | null) {
    setChip(chip.name, name === null ? null : { ...chip, name, unsure: false });
    setOpen(null);
  }

  async function save(items: FoodChip[]) {
    setAsking(false);
    const count = await addToPantry(
      items.map((item) => ({ name: nameOf(item), source: item.seen ? 'scan' : 'manual' })),
    );
    if (count === null) return;
    showToast(count > 0 ? t('pantry.added', { count }) : t('pantry.nothingNew'));
    guard.handOn();
    navigation.navigate('Pantry', undefined, { pop: true });
  }

  function generate() {
    guard.handOn();
    navigation.navigate('Generate', { items: sure.map(nameOf), maybes: doubtful });
  }

  function another() {
    add(typedFoods(typed));
    onAnother();
  }

  const none = all.length === 0;
  return (
    <Screen
      back
      title={t('scan.title')}
      footer={
        <Inline wrap>
          <Button
            kind="secondary"
            label={t('scan.save')}
            disabled={none}
            onPress={() => (sure.length > 0 && doubtful.length > 0 ? setAsking(true) : save(all))}
            style={{ flexGrow: 1 }}
          />
          <Button icon="sparkles" label={t('scan.use')} disabled={none} onPress={generate} style={{ flexGrow: 1 }} />
        </Inline>
      }
    >
      {shots.length > 0 && (
        <Inline wrap>
          {shots.map((shot, index) => (
            <ShotCard key={index} shot={shot} height={shots.length > 1 ? 140 : 250} />
          ))}
        </Inline>
      )}
      {shots.map((shot, index) => (
        <ShotOutcome key={index} shot={shot} onRetry={() => retry(shot)} />
      ))}
      {chips.length > 0 && (
        <Section title={t('scan.found', { count: chips.length })}>
          <Text variant="small" tone="muted">
            {t(doubtful.length > 0 ? 'scan.checkHint' : 'scan.hint')}
          </Text>
          <Inline wrap>
            {chips.map((chip) => (
              <ItemChip
                key={chip.name}
                name={nameOf(chip)}
                unsure={chip.unsure}
                onOpen={() => setOpen(chip)}
                onRemove={() => setChip(chip.name, null)}
              />
            ))}
          </Inline>
        </Section>
      )}
      <FoodEntry label={t('scan.addItem')} value={typed} onChange={setTyped} onEnter={add} />
      <Button
        kind="secondary"
        icon="camera-outline"
        label={t(shots.length > 0 ? 'scan.another' : 'scan.capture')}
        onPress={another}
      />
      {guard.dialog}
      {asking && (
        <Dialog
          title={t('scan.doubtTitle', { count: doubtful.length })}
          message={doubtful.join(', ')}
          confirmLabel={t('scan.saveAll')}
          cancelLabel={t('scan.leaveOut')}
          onConfirm={() => save(all)}
          onCancel={() => save(sure)}
          onClose={() => setAsking(false)}
        />
      )}
      {open && <ItemSheet chip={open} onSettle={(name) => settle(open, name)} onClose={() => setOpen(null)} />}
    </Screen>
  );
}
