import { toast } from 'burnt';
import { tell } from './tell';

/** Phones cut a toast off after a line or two. */
const MAX_TOAST_LENGTH = 30;

/** Confirms what the archer just did, and can be missed without harm. Anything else is for `tell`. */
export function toastDone(title: string): void {
  if (title.length > MAX_TOAST_LENGTH) tell(title);
  else toast({ title, preset: 'done', duration: 2 });
}
