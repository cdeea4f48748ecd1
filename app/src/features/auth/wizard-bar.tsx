import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { HelpButton } from '../../navigation/help-button.tsx';
import { ProgressBar } from '../../ui/progress-bar.tsx';
import { Bar, TopBar } from '../../ui/screen.tsx';
import { size } from '../../ui/theme.ts';

const STEPS = 5;

/** How far someone is with opening an account. `leading` replaces the way back. */
export function WizardBar({ step, leading }: { step: number; leading?: ReactNode }): ReactNode {
  const title = useTranslation().t('step', { step, steps: STEPS });
  // The first step makes the log-in, which a conversation needs.
  const bar = { title, trailing: step > 1 && <HelpButton isInBar /> };

  return (
    <>
      {leading ? <Bar {...bar} leading={leading} /> : <TopBar {...bar} />}
      <View style={{ paddingHorizontal: size.margin, paddingBottom: 8 }}>
        <ProgressBar percent={(100 * step) / STEPS} />
      </View>
    </>
  );
}
