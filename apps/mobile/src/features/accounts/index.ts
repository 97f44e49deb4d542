export { EmailSheet } from './email-sheet';
export { ProviderDoneScreen, ResetPasswordScreen, VerifyEmailScreen } from './link-screens';
export { NameStep } from './name-form';
export { reachServer } from './reach-server';
export { serverUrlOf } from './server-address';
export { SignInScreen } from './sign-in-screen';
