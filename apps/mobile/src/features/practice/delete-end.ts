import type { EndRecord } from '@/db/records';
import { confirm } from '@/ui/confirm';
import type { Flight } from '@/shared/flight/flight';
import { endTitle } from './words';

export function confirmDeletion({ units }: Flight, end: EndRecord): Promise<boolean> {
  return confirm({
    title: 'Delete this end?',
    message: `${endTitle(end, units)}. It will no longer count towards your sight, range or tune. A mark that you saved from it stays.`,
    action: 'Delete',
    destructive: true,
  });
}
