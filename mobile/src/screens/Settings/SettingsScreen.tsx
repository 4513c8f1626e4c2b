import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { Icon } from '../../components/Icon.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Row } from '../../components/Row.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Section } from '../../components/Section.tsx';
import { Sheet } from '../../components/Sheet.tsx';
import { Text } from '../../components/Text.tsx';
import { showToast } from '../../feedback/toast.ts';
import { t } from '../../i18n/index.ts';
import { shareFile } from '../../platform/share.ts';
import { collectExport } from '../../store/export.ts';
import { saveSetting, useProfile } from '../../store/profile.ts';
import { useSession } from '../../store/session.ts';
import { useLastSync, useUnsentCount } from '../../store/syncing.ts';
import { GoalFields, useGoalForm } from '../Profile/GoalFields.tsx';
import { RegionFields } from '../Profile/RegionFields.tsx';
import { RestrictionsRow } from '../Profile/RestrictionsRow.tsx';
import { DeleteAccountDialog } from './DeleteAccountDialog.tsx';
import { useSignOut } from './useSignOut.tsx';

async function exportData() {
  const { json, complete } = await collectExport();
  if (!complete) showToast(t('settings.exportedLocal'), 'error');
  await shareFile('meal-planner-export.json', json, 'application/json').catch(() =>
    showToast(t('failures.unknown'), 'error'),
  );
}

function AccountCard() {
  const email = useSession(({ user }) => user?.email);
  const unsent = useUnsentCount();
  const failed = useLastSync((sync) => sync.failed);
  const behind = unsent > 0 || failed;
  return (
    <Card dark>
      <Text variant="strong">{email}</Text>
      <Inline>
        <Icon name={behind ? 'cloud-offline' : 'cloud-done'} color={behind ? 'warning' : 'accent'} />
        <Text variant="small" tone="muted" style={{ flexShrink: 1 }}>
          {unsent > 0 ? t('settings.unsent', { count: unsent }) : t(failed ? 'settings.notSynced' : 'settings.synced')}
        </Text>
      </Inline>
    </Card>
  );
}

function GoalsSheet({ onClose }: { onClose: () => void }) {
  const { control, save, dirty } = useGoalForm(useProfile().goals, onClose);
  return (
    <Sheet
      title={t('profile.goals')}
      dirty={dirty}
      onClose={onClose}
      footer={<Button label={t('common.save')} onPress={save} />}
    >
      <GoalFields control={control} />
    </Sheet>
  );
}

export function SettingsScreen() {
  const navigation = useNavigation();
  const profile = useProfile();
  const signOut = useSignOut();
  const [open, setOpen] = useState<'goals' | 'delete' | null>(null);
  const close = () => setOpen(null);
  const { kcalGoal } = profile.goals;
  return (
    <Screen kicker={t('settings.kicker')} title={t('settings.title')}>
      <AccountCard />
      <Section title={t('settings.food')}>
        <Card>
          <RestrictionsRow />
          <Row
            icon="flame"
            title={t('profile.goals')}
            value={kcalGoal ? t('common.kcal', { figure: kcalGoal }) : undefined}
            onPress={() => setOpen('goals')}
          />
          <Row icon="basket" title={t('pantry.title')} onPress={() => navigation.navigate('Pantry')} />
          <Row icon="heart" title={t('favorites.title')} onPress={() => navigation.navigate('Favorites')} />
        </Card>
      </Section>
      <Section title={t('settings.kitchen')}>
        <RegionFields
          region={profile}
          householdSize={profile.householdSize}
          onRegion={(region) => saveSetting({ kind: 'region', ...region })}
          onHousehold={(size) => saveSetting({ kind: 'household', size })}
        />
      </Section>
      <Section title={t('settings.account')}>
        <Card>
          <Row icon="download" title={t('settings.export')} onPress={exportData} />
          <Row danger icon="trash" title={t('settings.delete')} onPress={() => setOpen('delete')} />
        </Card>
        <Button
          kind="secondary"
          icon="log-out-outline"
          label={t('settings.signOut')}
          busy={signOut.busy}
          onPress={signOut.start}
        />
      </Section>
      {open === 'goals' && <GoalsSheet onClose={close} />}
      {open === 'delete' && <DeleteAccountDialog onClose={close} />}
      {signOut.dialog}
    </Screen>
  );
}
