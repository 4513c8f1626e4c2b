import type { GenerationStage } from '@meal-planner/contract';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { Overlay } from '../../components/Overlay.tsx';
import { Sparkle } from '../../components/Sparkle.tsx';
import { Text } from '../../components/Text.tsx';
import { t } from '../../i18n/index.ts';
import { space } from '../../styles/theme.ts';

export function GeneratingOverlay({ stage, onCancel }: { stage: GenerationStage; onCancel: () => void }) {
  return (
    <Overlay insistent align="center" label={t('generate.working')} onClose={onCancel}>
      <Card style={styles.card}>
        <Sparkle size={48} />
        <Text center variant="title">
          {t('generate.working')}
        </Text>
        <Text center tone="muted" aria-live="polite">
          {t(`generate.stages.${stage}`)}
        </Text>
        <Button kind="secondary" label={t('common.cancel')} onPress={onCancel} style={styles.cancel} />
      </Card>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  card: { minWidth: 290, maxWidth: '90%', alignItems: 'center', padding: space.xxl },
  cancel: { alignSelf: 'stretch', marginTop: space.sm },
});
