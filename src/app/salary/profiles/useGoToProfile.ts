import { useBackToSalary } from '../useBackToSalary';
import { useOpenProfile } from '../useSalary';

/** Opens a profile on the Salary tab, or with null an empty form. */
export function useGoToProfile(): (profileId: string | null) => void {
  const backToSalary = useBackToSalary();
  const { show } = useOpenProfile();
  return (profileId) => {
    show({ profileId, year: undefined, month: undefined });
    backToSalary();
  };
}
