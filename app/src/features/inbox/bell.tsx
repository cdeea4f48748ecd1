import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useAccount } from '../../api/account.ts';
import { Icon } from '../../ui/icon.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { useColours } from '../../ui/theme.ts';

const HIGHEST_COUNT = 99;

/** The way to the inbox, on Home's gradient. */
export function Bell(): ReactNode {
  const { t } = useTranslation('inbox');
  const navigation = useNavigation();
  const backgroundColor = useColours().lime;
  const count = useAccount(({ inbox }) => inbox.count);
  const number = count > HIGHEST_COUNT ? `${HIGHEST_COUNT}+` : String(count);

  return (
    <Tappable
      aria-label={count > 0 ? t('bell', { number }) : t('title')}
      onPress={() => navigation.navigate('Inbox')}
      style={styles.bell}
    >
      <Icon name="notifications" colour="white" size={24} />
      {count > 0 && (
        <View style={[styles.count, { backgroundColor }]}>
          <Text variant="label" colour="ink" maxScale={1} isCentred>
            {number}
          </Text>
        </View>
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  bell: { alignItems: 'center', justifyContent: 'center', marginRight: -8, zIndex: 1 },
  count: {
    position: 'absolute',
    top: 4,
    right: 4,
    minWidth: 18,
    paddingHorizontal: 4,
    borderRadius: 9,
  },
});
