import { View } from 'react-native';
import { isolate, Row, Screen, Section } from '@/components/ui';
import { CREDITS } from '@/config/licences';
import { useLocale } from '@/hooks';
import type { RouteProps } from '../routes';

export function LicencesScreen({ navigation }: RouteProps<'Licences'>) {
  const { t, nameOf } = useLocale();
  return (
    <Screen title={t('screen.licences')}>
      {Object.entries(CREDITS).map(([group, credits]) => (
        <Section key={group} title={nameOf('licences', group)}>
          <View className="gap-2">
            {credits.map(({ id, name, licence, file }) => (
              <Row
                key={id}
                title={name}
                hint={`${nameOf('credit', id)}\n${isolate(licence)}`}
                onPress={() => navigation.navigate('LicenceText', { name, file })}
              />
            ))}
          </View>
        </Section>
      ))}
    </Screen>
  );
}
