import { useNavigation } from '@react-navigation/native';
import { openURL } from 'expo-linking';
import { View } from 'react-native';
import { Row, Section } from '@/components/ui';
import { toast, useLocale } from '@/hooks';

/** The publisher's address, set when the app is built. Without one there is nobody to report to. */
const REPORT_EMAIL = process.env.EXPO_PUBLIC_REPORT_EMAIL;

export function AboutSection() {
  const { t } = useLocale();
  const navigation = useNavigation();
  const report = () =>
    openURL(`mailto:${REPORT_EMAIL}?subject=${encodeURIComponent(t('settings.reportSubject'))}`).catch(() =>
      toast(`${t('settings.noMail')} ${REPORT_EMAIL}`, 'error'),
    );
  return (
    <Section title={t('settings.about')}>
      <View className="gap-2">
        {!!REPORT_EMAIL && (
          <Row icon="flag-outline" title={t('settings.report')} hint={t('settings.reportHint')} onPress={report} />
        )}
        <Row
          icon="document-text-outline"
          title={t('screen.licences')}
          onPress={() => navigation.navigate('Licences')}
        />
        {__DEV__ && (
          <Row
            icon="pulse-outline"
            title={t('screen.deviceCheck')}
            onPress={() => navigation.navigate('DeviceCheck')}
          />
        )}
      </View>
    </Section>
  );
}
