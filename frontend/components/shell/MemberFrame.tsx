import { findFocusedRoute, useNavigation } from '@react-navigation/native';
import { Stack, router, useUnstableGlobalHref } from 'expo-router';
import { useEffect, useState } from 'react';
import { clubOfJoinLink, isPersonalInvitation } from '@/lib/navigation';
import { useSession } from '@/store/session';
import { AccountFrame } from './AccountFrame';

/** Everything behind the sign-in. */
export function MemberFrame() {
  const session = useSession((state) => state.session);
  if (!session) return <ToSignIn />;
  // The navigator is there before the account has loaded. Without it the router shows its first route's address.
  return (
    <Stack
      key={session.token}
      screenOptions={{ headerShown: false }}
      layout={({ children }) => <AccountFrame {...session}>{children}</AccountFrame>}
    />
  );
}

function ToSignIn() {
  const state = useNavigation().getState();
  const href = useUnstableGlobalHref();
  // Until its navigator has been drawn, only the navigation state knows which screen a link asked for.
  const [wanted] = useState((state && findFocusedRoute(state)?.path) ?? href);
  useEffect(() => {
    const isWorthReturning = wanted !== '/' && !useSession.getState().leftByChoice;
    // Most who scan a club's poster or open a personal invitation have no account yet.
    const pathname =
      isWorthReturning && (clubOfJoinLink(wanted) || isPersonalInvitation(wanted)) ? '/register' : '/sign-in';
    router.replace({ pathname, params: isWorthReturning ? { next: wanted } : {} });
  }, [wanted]);
  return null;
}
