import { useGuidance } from '@/features/guidance/useGuidance';

export const useIsGuiding = (): boolean => useGuidance(({ route }) => route !== null);
