import { router } from 'expo-router';
import { useSession } from '../../data';

/** Goes to a screen that needs an account, by way of signing in if need be. */
export function openSignedIn(address: string): void {
  router.push(useSession.getState().token ? address : { pathname: '/sign-in', params: { next: address } });
}

/** Where Back leads after a reload, when there is no screen to go back to. */
export const useFirstScreen = (): string => (useSession(({ token }) => token !== null) ? '/' : '/welcome');
