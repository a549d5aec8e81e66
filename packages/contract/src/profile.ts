import { array, object, string, type InferType } from 'yup';
import { flag, requestBody, timestamp } from './validation';

const NOT_AN_ADDRESS = 'Enter an e-mail address such as name@example.com';

export const MAX_WITHDRAWALS = 10;

const address = string()
  .transform((_, typed: unknown) =>
    typeof typed === 'string' ? typed.trim().toLowerCase() || null : typed,
  )
  .typeError(NOT_AN_ADDRESS)
  .max(254, 'An e-mail address has at most 254 characters')
  .email(NOT_AN_ADDRESS)
  .matches(/\.[^.@]{2,63}$/, NOT_AN_ADDRESS)
  .nullable();

export const profileRequestSchema = requestBody({
  email: address.default(null).when('marketingOptIn', {
    is: true,
    then: (email) => email.required('Enter an e-mail address to get updates and tips'),
  }),
  marketingOptIn: flag(),
  /** When the box was ticked, which may be long before the request. It never dates the consent. */
  consentedAt: timestamp().nullable(),
  /** The opt-in is an earlier install's, and `consentedAt` is the date that the server gave it. */
  carried: flag().optional(),
  /** The addresses that the user took off the list, and when. */
  withdrawn: array(
    object({ email: address.required(), at: timestamp().required() })
      .typeError('${path} must be an object')
      .required(),
  )
    .typeError('${path} must be a list')
    .max(MAX_WITHDRAWALS),
  /** The device's clock now, by which the server corrects its other times. */
  sentAt: timestamp(),
  /** An address that was changed or removed, which an earlier install may have sent. */
  formerEmail: address,
});
export type ProfileRequest = InferType<typeof profileRequestSchema>;

/** What the server holds for one install. It says nothing of any other's. */
export const profileSchema = object({
  email: string().nullable().defined(),
  marketingOptIn: flag(),
  consentedAt: timestamp().nullable().defined(),
});
export type HeldProfile = InferType<typeof profileSchema>;
