import type { ReactElement } from 'react';
import { Note } from '@/ui/text';

export function StorageNote(): ReactElement {
  return <Note small>Your phone’s own backup includes them too, if it is turned on.</Note>;
}
