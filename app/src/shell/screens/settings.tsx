import { type Language, languages } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { BiometricsSwitch } from '../../features/auth/passcode/biometrics-switch.tsx';
import { NotificationsRow } from '../../features/notifications/notifications-row.tsx';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Picker } from '../../ui/picker.tsx';
import { Row } from '../../ui/row.tsx';

// Each in its own words, for someone who cannot read the current one.
const LANGUAGE_NAMES: Record<Language, string> = { en: 'English', nl: 'Nederlands' };
const LANGUAGE_OPTIONS = languages.map((value) => ({ value, title: LANGUAGE_NAMES[value] }));

export function Settings(): ReactNode {
  const { t } = useTranslation(['profile', 'passcode', 'legal']);
  const { language } = useFormat();
  const { device, vault } = useSession();
  const navigation = useNavigation();
  const sensor = useQuery({ queryKey: ['sensor'], queryFn: () => device.biometrics.kind() }).data;

  return (
    <Card>
      <Row
        leading={<Badge icon="lock" />}
        title={t('passcode:change.title')}
        onPress={() => navigation.navigate('ChangePasscode')}
        isDisabled={useIsOffline()}
      />
      {sensor && <BiometricsSwitch kind={sensor} />}
      <NotificationsRow />
      <Picker
        title={t('language')}
        options={LANGUAGE_OPTIONS}
        value={language}
        onChange={(chosen) => void vault.save({ language: chosen })}
      >
        {(open) => (
          <Row
            leading={<Badge icon="language" />}
            title={t('language')}
            subtitle={LANGUAGE_NAMES[language]}
            onPress={open}
          />
        )}
      </Picker>
      <Row
        leading={<Badge icon="legal" />}
        title={t('legal:title')}
        onPress={() => navigation.navigate('Legal')}
      />
    </Card>
  );
}
