import { useCurrentSection } from './useCurrentSection';

export const useHeaderTitle = (): string => {
  const current = useCurrentSection();
  return current?.shortLabel ?? current?.label ?? 'Home';
};
