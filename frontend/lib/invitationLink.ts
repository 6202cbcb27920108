export const isPersonalInvitation = (path: string | undefined) => /^\/welcome\b/.test(path ?? '');
