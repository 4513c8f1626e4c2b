import type { Nutrition } from '@meal-planner/kitchen';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Text } from '../../components/Text.tsx';
import { formatKcal } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import { useProfile } from '../../store/profile.ts';
import { space } from '../../styles/theme.ts';
import { KcalRing } from './KcalRing.tsx';

function Figure({ label, value }: { label: string; value: string }) {
  return (
    <Inline spread wrap gap={0}>
      <Text tone="muted">{label}</Text>
      <Text variant="strong">{value}</Text>
    </Inline>
  );
}

export function EnergyCard({ eaten }: { eaten: Nutrition }) {
  const navigation = useNavigation();
  const goal = useProfile().goals.kcalGoal;
  const openTab = (screen: 'Tracker' | 'Settings') => () => navigation.navigate('Tabs', { screen });
  return (
    <Card dark style={styles.card}>
      <Inline stacks gap={space.gutter}>
        <KcalRing eaten={eaten} goal={goal} />
        <View style={styles.figures}>
          {goal ? (
            <>
              <Figure label={t('home.goal')} value={formatKcal({ kcal: goal, estimated: false })} />
              <Figure label={t('home.eaten')} value={formatKcal(eaten)} />
            </>
          ) : (
            <Button compact kind="ghost" label={t('home.setGoal')} onPress={openTab('Settings')} />
          )}
          <Button compact kind="secondary" label={t('home.openTracker')} onPress={openTab('Tracker')} />
        </View>
      </Inline>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.lg },
  figures: { flexGrow: 1, flexShrink: 1, gap: space.sm },
});
