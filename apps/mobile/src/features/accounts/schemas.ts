import { LIMITS } from '@poker/rules';
import { type ObjectSchema, object, string } from 'yup';
import { textWithin } from '../../data';

const email = string()
  .trim()
  .required('Enter your email address.')
  .email('Enter an email address, such as name@example.com.');

const password = string()
  .required('Enter your password.')
  .max(LIMITS.password.max, `Use at most ${LIMITS.password.max} characters.`);

const newPassword = password.min(LIMITS.password.min, `Use at least ${LIMITS.password.min} characters.`);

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
