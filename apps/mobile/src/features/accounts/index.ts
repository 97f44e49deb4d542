export { EmailSheet } from './email-sheet';
export { FrontDoor } from './front-door';
export { LanguageReporter } from './language';
export { ResetPasswordScreen, VerifyEmailScreen } from './link-screens';
export { NameStep } from './name-form';
export { ProviderDoneScreen } from './provider-done-screen';
export { reachServer } from './reach-server';
export { serverUrlOf } from './server-address';
export { SignInScreen } from './sign-in-screen';
