import type { ReactNode } from 'react';
import { View } from 'react-native';
import { layout, radii, spacing } from '@/constants/theme';
import { createStyles } from '@/hooks/useTheme';
import type { ChoiceProps } from './option';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** Two to four tabs inside a screen. */
export function SegmentedControl<Value extends string>({
  label,
  options,
  value,
  onChange,
}: ChoiceProps<Value>): ReactNode {
  const styles = useStyles();
  return (
    <View role="tablist" aria-label={label} style={styles.track}>
      {options.map((option) => {
        const isSelected = option.value === value;
        return (
          <Touchable
            key={option.value}
            role="tab"
            aria-selected={isSelected}
            onPress={() => onChange(option.value)}
            style={[styles.segment, isSelected && styles.selectedSegment]}
          >
            <Text variant="label" tone={isSelected ? 'primary' : 'neutral'} centered>
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = createStyles((colors) => ({
  track: {
    flexDirection: 'row',
    // With large text, a segment moves to a new line so that no word breaks.
    flexWrap: 'wrap',
    borderRadius: radii.card,
    backgroundColor: colors.tones.neutral.background,
  },
  segment: {
    flexGrow: 1,
    minHeight: layout.touchTarget,
    justifyContent: 'center',
    paddingHorizontal: spacing.xs,
    borderRadius: radii.card,
    borderWidth: spacing.xs,
    borderColor: colors.tones.neutral.background,
  },
  selectedSegment: { backgroundColor: colors.surfaceRaised },
}));
