import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ObjectSchema, object, string } from 'yup';
import { atLeastCharacters, atMostCharacters, textWithin } from '../../data';

const email = string()
  .trim()
  .required(() => t('Enter your email address.'))
  .email(() => t('Enter an email address, such as name@example.com.'));

const password = string()
  .required(() => t('Enter your password.'))
  .max(LIMITS.password.max, atMostCharacters(LIMITS.password.max));

const newPassword = password.min(LIMITS.password.min, atLeastCharacters(LIMITS.password.min));

export const signInSchema = object({ email, password });
export const signUpSchema = object({ email, password: newPassword });
export const emailSchema = object({ email });
export const emailChangeSchema = (hasPassword: boolean): ObjectSchema<{ email: string; current: string }> =>
  object({ email, current: hasPassword ? password : string().defined() });
export const newPasswordSchema = object({ current: string().defined(), password: newPassword });
export const nameSchema = object({ displayName: textWithin(LIMITS.displayName) });

export interface Credentials {
  email: string;
  password: string;
}
