import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { useFonts } from 'expo-font';
import { useHasLasted } from './use-has-lasted.ts';

const TIMEOUT_MS = 5000;

export const font = {
  regular: 'Inter_400Regular',
  semibold: 'Inter_600SemiBold',
  bold: 'Inter_700Bold',
};

/** Also true once loading has failed or stalled: the system's font beats a blank screen. */
export function useAreFontsReady(): boolean {
  const [isLoaded, error] = useFonts({ Inter_400Regular, Inter_600SemiBold, Inter_700Bold });
  const isLoading = !isLoaded && error === null;
  const hasStalled = useHasLasted(isLoading, TIMEOUT_MS);

  return !isLoading || hasStalled;
}
