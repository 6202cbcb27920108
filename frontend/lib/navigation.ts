import { type Href, router } from 'expo-router';

/** A screen opened by its address has nothing behind it, so it goes to its parent instead. */
export const goBack = (parent: Href) => (router.canGoBack() ? router.back() : router.replace(parent));

/** A path from a notice or a query string. Anything that could leave the app becomes Home. */
export const appPath = (path: string | undefined) =>
  (path && /^\/(?![/\\])\S*$/.test(path) ? path : '/') as Href;

/** Gives handlers that open the screens under `path`, such as its "/edit". */
export const openerUnder = (path: string) => (rest: string) => () => router.push(appPath(path + rest));

/** The club's id, if the path is a join link. */
export const clubOfJoinLink = (path: string | undefined) => /^\/join\/([\da-f-]{36})/.exec(path ?? '')?.[1];

export const isPersonalInvitation = (path: string | undefined) => /^\/welcome\b/.test(path ?? '');
