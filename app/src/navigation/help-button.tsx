import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, IconButton } from '../ui/button.tsx';

/** The way to Help, for applicants and customers alike. */
export function HelpButton({ isInBar }: { isInBar?: boolean }): ReactNode {
  const { t } = useTranslation('conversations');
  const navigation = useNavigation();
  const action = {
    icon: 'help',
    label: t('title'),
    onPress: () => navigation.navigate('Help'),
  } as const;

  return isInBar ? <IconButton {...action} /> : <Button look="soft" {...action} />;
}
