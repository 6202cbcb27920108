import { type QueryClient, queryOptions } from '@tanstack/react-query';
import { Platform } from 'react-native';
import type {
  AuthOptions,
  Credentials,
  EmailChange,
  PasswordChange,
  PasswordReset,
  ProviderOption,
  Registration,
  SignedIn,
  SocialStart,
  User,
} from '@bowls/domain/accounts';
import type { JoinLink } from '@bowls/domain/publicPages';
import { toast } from '@/store/toasts';
import { isRefusal, refusedAs } from './failure';
import { type ProviderAnswer, type Visit, askProvider } from '@/lib/provider';
import { beginSession } from '@/store/session';
import { api } from './api';

/** What the server's operator has set up: sign-in providers, and email. */
export const authOptionsQuery = queryOptions({
  queryKey: ['authOptions'],
  queryFn: () => api.get<AuthOptions>('/auth/options'),
});

/** Every query whose key starts with "me" is fetched again when the server says that the account has changed. */
export const meQuery = queryOptions({
  queryKey: ['me'],
  queryFn: () => api.get<User>('/me'),
  staleTime: 60_000,
});

export const refreshMe = (client: QueryClient) => client.invalidateQueries({ queryKey: meQuery.queryKey });

export const rename = (client: QueryClient, displayName: string) =>
  api.put<User>('/me', { displayName }).then((me) => void client.setQueryData(meQuery.queryKey, me));

export const changeEmail = (client: QueryClient, change: EmailChange) =>
  api.put('/me/email', change).then(() => refreshMe(client));

export const changePassword = (change: PasswordChange) => api.put('/me/password', change);

async function enter(path: string, body: object) {
  const { token, user } = await api.post<SignedIn>(path, body);
  await beginSession({ token, userId: user.id });
}

export const signIn = (credentials: Credentials) => enter('/auth/email', credentials);

/** By address, the passwords in requests that went unanswered, and so may have been carried out. */
const unanswered = new Map<string, Set<string>>();

/** Signs in with whichever of the passwords was set, and gives it. */
async function signInWithAny(email: string, passwords: Set<string>) {
  for (const password of passwords) {
    try {
      await signIn({ email, password });
      return password;
    } catch (error) {
      if (!isRefusal(error)) throw error;
    }
  }
  return undefined;
}

/** For a request that sets a password. If its reply was lost, the repeat is refused, but its password signs in. */
async function enterOnce(path: string, body: Credentials, refusalOfRepeat: string) {
  const { email, password } = body;
  try {
    await enter(path, body);
  } catch (error) {
    const sent = unanswered.get(email) ?? new Set();
    if (!isRefusal(error)) unanswered.set(email, sent.add(password));
    const currentPassword = refusedAs(error, refusalOfRepeat) && (await signInWithAny(email, sent));
    if (!currentPassword) throw error;
    // The form has gone by now, so it cannot show a failure.
    if (currentPassword !== password)
      await changePassword({ currentPassword, password }).catch(() =>
        toast.warning('Your password is the one that you typed the first time.'),
      );
    const { displayName } = body as Partial<Registration>;
    if (displayName) await api.put('/me', { displayName });
  }
  unanswered.delete(email);
}

export const register = (registration: Registration) =>
  enterOnce('/auth/register', registration, 'email_taken');

export const askForResetCode = (email: string) => api.post('/auth/reset-code', { email });

export const resetPassword = (reset: PasswordReset) => enterOnce('/auth/reset', reset, 'wrong_code');

export const finishVisit = ({ provider, nonce }: Visit, { idToken, displayName }: ProviderAnswer) =>
  enter('/auth/social', { provider: provider.id, nonce, idToken, displayName: displayName || undefined });

export async function signInWith(provider: ProviderOption, next?: string) {
  const app = Platform.OS === 'web' ? 'web' : 'phone';
  const start = await api.post<SocialStart>('/auth/social/start', { provider: provider.id, app });
  const visit = { ...start, provider, next };
  const answer = await askProvider(visit);
  if (answer) await finishVisit(visit, answer);
}

/** It needs no sign-in, so that Create an account can name the club. */
export const joinLinkQuery = (clubId: string) =>
  queryOptions({
    queryKey: ['joinLink', clubId],
    queryFn: () => api.get<JoinLink>(`/clubs/${clubId}/join-link`),
  });
