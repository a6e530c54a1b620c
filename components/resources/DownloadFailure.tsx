import { Banner, showBytes } from '@/components/ui';
import { isRefusal, type ResourceStatus } from '@/features/resources';
import { explain, useLocale, useResourceActions, useResourceJob, useResources } from '@/hooks';

/** Why a resource did not come. A voice that its host refuses offers the language's accented one. */
export function DownloadFailure({ status }: { status: ResourceStatus }) {
  const { t } = useLocale();
  const { download } = useResourceActions();
  const { error } = useResourceJob(status.id);
  const accented = useResources().data?.find(({ id }) => id === `${status.id}-accented`);
  if (error === undefined || status.state === 'ready' || status.state === 'downloading') return null;
  if (!isRefusal(error) || !accented || accented.state === 'ready' || accented.state === 'downloading') {
    return <Banner tone="danger" message={explain(error)} />;
  }
  const label =
    accented.missingBytes > 0
      ? t('resources.getAccented', { size: showBytes(accented.missingBytes) })
      : t('resources.useAccented');
  return (
    <Banner
      isAlert
      tone="warning"
      message={t('resources.voiceRefused')}
      action={{ label, onPress: () => download(accented.id) }}
    />
  );
}
