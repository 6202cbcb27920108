import { lazyPage } from '@/components/shell/lazyPage';

export default lazyPage(async () => (await import('@/components/league/LeaguePage')).LeaguePage, {
  ahead: true,
});
