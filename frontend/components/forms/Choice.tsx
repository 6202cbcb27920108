import { Icon } from '../common/Icon';
import { Row } from '../common/layout';
import { Tappable } from '../common/Tappable';
import { Text } from '../common/Text';
import { radius, space, themed, useTextScale } from '../theme';
import { type LabelProps, Labelled } from './Labelled';

export interface ChoiceProps<Value> extends LabelProps {
  options: readonly { value: Value; label: string }[];
  value: Value | undefined;
  onChange: (value: Value) => void;
  /** One to a line, for a long list that is read downwards. */
  isList?: boolean;
}

/** The options for a table of labels by value. */
export const optionsFrom = <Value extends string>(labels: Partial<Record<Value, string>>) =>
  Object.entries(labels).map(([value, label]) => ({ value: value as Value, label: label as string }));

/** Labels up to this long get equal widths, so that two rows of them line up. */
const SHORT_LABEL = 7;
const LEAST_WIDTH = 128;

/** One of a few options, all in view. */
export function Choice<Value extends string | number>({
  options,
  value,
  onChange,
  isList,
  ...labels
}: ChoiceProps<Value>) {
  const styles = useStyles();
  const scale = useTextScale();
  const basisOf = (label: string) =>
    isList ? '100%' : label.length <= SHORT_LABEL ? LEAST_WIDTH * scale : 'auto';
  return (
    <Labelled {...labels}>
      <Row gap="sm" wrap role="radiogroup" aria-label={labels.label}>
        {options.map((option) => {
          const chosen = option.value === value;
          return (
            <Tappable
              key={option.value}
              role="radio"
              aria-checked={chosen}
              aria-label={option.label}
              onPress={() => onChange(option.value)}
              style={[styles.option, { flexBasis: basisOf(option.label) }, chosen && styles.chosen]}
            >
              <Icon
                name={chosen ? 'check-circle' : 'radio-button-unchecked'}
                color={chosen ? 'green' : 'quiet'}
                size={20}
              />
              <Text variant="strong" color={chosen ? 'green' : 'text'} style={styles.label}>
                {option.label}
              </Text>
            </Tappable>
          );
        })}
      </Row>
    </Labelled>
  );
}

const useStyles = themed((colors) => ({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    flexGrow: 1,
    minWidth: LEAST_WIDTH,
    maxWidth: '100%',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderWidth: 1,
    borderRadius: radius.control,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  chosen: { borderColor: colors.green, backgroundColor: colors.greenTint },
  label: { flexShrink: 1, minWidth: 0 },
}));
