import { useNavigation } from '@react-navigation/native';
import { Banner } from '@/components/ui';
import { type Resource } from '@/config/resource';
import type { Language } from '@/features/language';
import { useLocale, useResources } from '@/hooks';

/** Says that the model or the language's voice is not there yet, and leads to Resources. */
export function MissingNotice({ kind, language }: { kind: Resource['kind']; language: Language }) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const coming = useResources().data?.find(
    (status) => status.kind === kind && (status.language ?? language) === language && status.state === 'downloading',
  );
  const values = { language: t(`language.${language}`), percent: Math.floor((coming?.progress ?? 0) * 100) };
  return (
    <Banner
      tone={coming ? 'accent' : 'warning'}
      icon={coming ? 'cloud-download-outline' : undefined}
      message={t(`composer.${kind}${coming ? 'Coming' : 'Missing'}`, values)}
      action={{ label: t('common.openResources'), onPress: () => navigation.navigate('Resources') }}
    />
  );
}
