import { type ReactNode, useEffect, useRef, useState } from 'react';
import { get, useFormState } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/common/Icon';
import { Tappable } from '@/components/common/Tappable';
import { Text } from '@/components/common/Text';
import { Column } from '@/components/common/layout';
import { space } from '@/components/theme';
import { useReveal } from '../common/ScrollArea';

interface Props {
  /** The fields of the surrounding form that are inside. An error in one opens the section. */
  fields: string[];
  /** An option inside is not at its default. */
  inUse: boolean;
  /** What is inside, in a few words. */
  summary: string;
  children: ReactNode;
}

/** An editor's one folding section, for what most clubs never need. It never folds by itself. */
export function MoreOptions({ fields, inUse, summary, children }: Props) {
  const { errors } = useFormState({ name: fields });
  const hasError = fields.some((name) => get(errors, name));
  const [isOpen, setIsOpen] = useState(inUse);
  const [wasInUse, setWasInUse] = useState(inUse);
  const [wasTapped, setWasTapped] = useState(false);
  if (inUse !== wasInUse) setWasInUse(inUse);
  if (!isOpen && (hasError || (inUse && !wasInUse))) setIsOpen(true);

  // The section is at the foot of its form, where it would open out of sight.
  const inside = useRef<View>(null);
  const reveal = useReveal();
  useEffect(() => {
    if (wasTapped && inside.current) reveal(inside.current);
  }, [wasTapped, reveal]);

  function toggle() {
    setWasTapped(!isOpen);
    setIsOpen(!isOpen);
  }

  return (
    <>
      <Tappable aria-label="More options" aria-expanded={isOpen} onPress={toggle} style={styles.head}>
        <Icon name="tune" color="green" />
        <Column gap="none" grow>
          <Text variant="strong" color="green">
            More options
          </Text>
          <Text variant="small" color="quiet">
            {summary}
          </Text>
        </Column>
        <Icon name={isOpen ? 'expand-less' : 'expand-more'} />
      </Tappable>
      {isOpen && (
        <View ref={inside} collapsable={false} style={styles.inside}>
          {children}
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  head: { flexDirection: 'row', alignItems: 'center', gap: space.md, paddingHorizontal: space.lg },
  inside: { gap: space.lg },
});
