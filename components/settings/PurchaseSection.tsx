import { Unlock } from '@/components/export';
import { Badge, Row, Section } from '@/components/ui';
import { useLocale, usePlatform, usePurchases } from '@/hooks';

export function PurchaseSection() {
  const { t } = useLocale();
  const { billing } = usePlatform();
  const { status, isUseful } = usePurchases();
  const unlocked = status?.unlocked;
  if (!isUseful) return null;
  return (
    <Section title={t('settings.purchases')}>
      <Row
        icon="diamond-outline"
        title={t('settings.highResolution')}
        hint={t(billing ? 'settings.highResolutionHint' : 'settings.nothingSold')}
        trailing={unlocked ? <Badge tone="success" icon="checkmark" label={t('settings.unlocked')} /> : null}
      />
      {unlocked === false && <Unlock />}
    </Section>
  );
}
