import { EmptyState } from '../common/EmptyState';

export const AdminsOnly = () => (
  <EmptyState
    icon="lock"
    title="You can't change this"
    message="Only the club's admins can. Ask your match secretary."
  />
);
