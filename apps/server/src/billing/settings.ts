import { object, string, type InferType } from 'yup';
import { httpUrl, wholeNumber } from '../base/config';

export const appleSettingsSchema = object({
  APPLE_BUNDLE_ID: string().required(),
  APPLE_APP_ID: wholeNumber().required(),
  APPLE_ISSUER_ID: string().required(),
  APPLE_KEY_ID: string().required(),
  APPLE_PRIVATE_KEY_FILE: string().required(),
  /** Separated by commas. */
  APPLE_ROOT_CERTIFICATE_FILES: string().required(),
  APPLE_API_URL: httpUrl().default('https://api.storekit.apple.com'),
  APPLE_SANDBOX_API_URL: httpUrl().default('https://api.storekit-sandbox.apple.com'),
});
export type AppleSettings = InferType<typeof appleSettingsSchema>;

export const googleSettingsSchema = object({
  GOOGLE_PACKAGE_NAME: string().required(),
  GOOGLE_SERVICE_ACCOUNT_FILE: string().required(),
  GOOGLE_PUSH_AUDIENCE: string().required(),
  GOOGLE_PUSH_EMAIL: string().email().required(),
  GOOGLE_API_URL: httpUrl().default('https://androidpublisher.googleapis.com/'),
  GOOGLE_CERTIFICATES_URL: httpUrl().default('https://www.googleapis.com/oauth2/v1/certs'),
});
export type GoogleSettings = InferType<typeof googleSettingsSchema>;
