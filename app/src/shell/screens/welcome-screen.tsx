import { useFocusEffect } from '@react-navigation/native';
import { type ReactNode, useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { PotFace } from '../../features/pots/pot-face.tsx';
import type { ScreenProps, SignedOutRoutes } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Hero, useEdges } from '../../ui/screen.tsx';
import { Middle, Stack } from '../../ui/stack.tsx';
import { TextScaleContext, useTextScale } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

const PICTURE = { width: 318, height: 310 };
const HEIGHT_OF_THE_REST = 410;
const SMALLEST_PICTURE = 0.4;

const PICTURED_POTS = [
  {
    name: 'rainyDay',
    colour: 'plum',
    balanceCents: 4500_00,
    targetCents: 6000_00,
    left: 0,
    top: 10,
    tilt: '-8deg',
  },
  {
    name: 'bike',
    colour: 'coral',
    balanceCents: 620_00,
    targetCents: 1000_00,
    left: 142,
    top: 66,
    tilt: '7deg',
  },
  {
    name: 'holiday',
    colour: 'ocean',
    balanceCents: 240_00,
    targetCents: 800_00,
    left: 28,
    top: 180,
    tilt: '-3deg',
  },
] as const;

export function WelcomeScreen({ navigation }: ScreenProps<SignedOutRoutes, 'Welcome'>): ReactNode {
  const { t } = useTranslation('auth');
  const room = useWindowDimensions().height - HEIGHT_OF_THE_REST * useTextScale();
  const scale = Math.min(1, room / PICTURE.height);

  // Whoever starts from here may be someone else than who typed an address before.
  const { vault } = useSession();
  useFocusEffect(
    useCallback(() => {
      if (vault.store.getState().signIn) void vault.save({ signIn: null });
    }, [vault]),
  );

  return (
    <Hero gradient="brand" style={styles.screen}>
      <ScrollView contentContainerStyle={[styles.content, { paddingBottom: useEdges().bottom }]}>
        <Middle>{scale >= SMALLEST_PICTURE && <Picture scale={scale} />}</Middle>

        <Text role="heading" variant="display" colour="white">
          {t('welcome.title')}
        </Text>
        <Text colour="white">{t('welcome.text')}</Text>

        <Stack style={styles.actions}>
          <Button
            look="lime"
            label={t('openAccount')}
            onPress={() => navigation.navigate('Register')}
          />
          <Button look="glass" label={t('logIn')} onPress={() => navigation.navigate('LogIn')} />
        </Stack>
      </ScrollView>
    </Hero>
  );
}

function Picture({ scale }: { scale: number }): ReactNode {
  const { t } = useTranslation('auth');
  const marginVertical = (PICTURE.height * (scale - 1)) / 2;

  return (
    <View aria-hidden style={[PICTURE, { marginVertical, transform: [{ scale }] }]}>
      <TextScaleContext value={1}>
        {PICTURED_POTS.map(({ name, left, top, tilt, ...pot }) => (
          <View key={name} style={[styles.pot, { left, top, transform: [{ rotate: tilt }] }]}>
            <PotFace pot={{ ...pot, name: t(`welcome.${name}`) }} />
          </View>
        ))}
      </TextScaleContext>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, borderBottomLeftRadius: 0, borderBottomRightRadius: 0 },
  content: { flexGrow: 1, gap: size.gap, paddingHorizontal: size.margin },
  actions: { marginTop: 28 },
  pot: {
    position: 'absolute',
    width: 176,
    borderRadius: size.corner,
    boxShadow: '0 12px 28px rgba(0, 0, 0, 0.35)',
  },
});
