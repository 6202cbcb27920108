import { type ComponentProps, useState } from 'react';
import { Button } from '@/components/common/Button';
import { MemberPickerSheet } from '@/components/members/MemberPickerSheet';

type Props = Omit<ComponentProps<typeof MemberPickerSheet>, 'onClose'> & { label: string };

/** Adds names to a list by ticking them off the club's member list. */
export function MemberListButton({ label, ...picker }: Props) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button kind="link" icon="checklist" label={label} onPress={() => setIsOpen(true)} />
      {isOpen && <MemberPickerSheet {...picker} onClose={() => setIsOpen(false)} />}
    </>
  );
}
