import { lazyPage } from '@/components/shell/lazyPage';

export default lazyPage(async () => (await import('@/components/knockout/CompetitionPage')).CompetitionPage, {
  ahead: true,
});
