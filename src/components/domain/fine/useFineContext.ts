import { useRecords } from '@/components/hooks/useRecords';
import { useToday } from '@/components/ui/locale/useToday';
import { lawTables } from '@/libs/content/lawTables';
import type { FineContext } from '@/libs/forms/fineInput';

/** What a fine is read and assessed against. */
export function useFineContext(): FineContext {
  return {
    tables: lawTables,
    fines: useRecords('fines'),
    drivers: useRecords('drivers'),
    vehicles: useRecords('vehicles'),
    today: useToday(),
  };
}
