import type { ProfileRequest } from '@archery/contract';
import { defineSetting } from './table';

export interface Contact extends Pick<ProfileRequest, 'email' | 'marketingOptIn'> {
  /** When the box was ticked; once the server has it, the date that the server gave it. */
  consentedAt?: string | null;
  /** Changed here since the server last heard. */
  unsent: boolean;
  /** The server does not hold this address for this install. */
  localOnly?: boolean;
}

export const contact = defineSetting<Contact>('contact', {
  email: null,
  marketingOptIn: false,
  unsent: false,
});

/** The addresses that the server has still to drop. Only format 1 wrote `formerEmail`. */
export const formerAddresses = defineSetting<Pick<ProfileRequest, 'withdrawn' | 'formerEmail'>>(
  'former-address',
  {},
);
