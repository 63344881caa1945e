import { shareHook } from '../hooks/shareHook';
import { useSalary } from './useSalary';

export const [SalaryProvider, useShownSalary] = shareHook(useSalary);
