import type { ReactElement } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import { Icon } from './Icon';
import { Stack } from './Stack';
import { Text } from './Text';
import { RADIUS, space, TARGET, usePalette } from './theme';

interface Props<Value extends string> {
  /** What is being chosen, for screen readers. */
  readonly label: string;
  readonly options: readonly { readonly value: Value; readonly label: string }[];
  readonly value: Value | null;
  readonly onChange: (value: Value) => void;
}

/** One of a few, as boxes that wrap. */
export function Choice<Value extends string>({
  label,
  options,
  value,
  onChange,
}: Props<Value>): ReactElement {
  const { ink, slip, rule, pressed: shade } = usePalette();
  return (
    <Stack across role="radiogroup" aria-label={label}>
      {options.map((option) => {
        const chosen = option.value === value;
        return (
          <Pressable
            key={option.value}
            role="radio"
            aria-checked={chosen}
            onPress={() => onChange(option.value)}
            style={({ pressed }) => [
              styles.box,
              { borderColor: chosen ? ink : rule, backgroundColor: pressed ? shade : slip },
            ]}
          >
            {chosen && <Icon name="check" />}
            <Text bold={chosen} style={styles.label}>
              {option.label}
            </Text>
          </Pressable>
        );
      })}
    </Stack>
  );
}

const styles = StyleSheet.create({
  box: {
    flexGrow: 1,
    minWidth: '48%',
    maxWidth: '100%',
    minHeight: TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.hair,
    padding: space.tight,
    borderWidth: 1.5,
    borderRadius: RADIUS,
  },
  label: { textAlign: 'center' },
});
