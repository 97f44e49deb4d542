import { Redirect, useUnstableGlobalHref } from 'expo-router';
import { Fragment, type ReactNode, useState } from 'react';
import { StaffOnly, useLanguage, useSession } from '../../data';

const PUBLIC_ROUTE = /^(?:sign-in|auth|tv|standings|\+not-found)(?:\/|$)/;
const STAFF_ROUTE = /^clubs\/\[clubId]\/(?!index$)/;

interface Props {
  routeName: string;
  params?: { clubId?: string };
  children: ReactNode;
}

/** Wraps every screen, so that a new route needs a session unless it is listed here, and one inside a club needs staff. */
export function Guard({ routeName, params, children }: Props): ReactNode {
  const isSignedIn = useSession((session) => session.token !== null);
  const language = useLanguage(({ choice }) => choice);
  const screen = STAFF_ROUTE.test(routeName) ? (
    <StaffOnly clubId={params?.clubId ?? ''}>{children}</StaffOnly>
  ) : (
    children
  );
  return isSignedIn || PUBLIC_ROUTE.test(routeName) ? <Fragment key={language}>{screen}</Fragment> : <ToSignIn />;
}

function ToSignIn(): ReactNode {
  const [wanted] = useState(useUnstableGlobalHref());
  // After a chosen sign-out the next person starts at Home, not where the last one left off.
  const hasLeft = useSession((session) => session.ended === 'signedOut');
  return <Redirect href={{ pathname: '/sign-in', params: hasLeft || wanted === '/' ? {} : { next: wanted } }} />;
}
