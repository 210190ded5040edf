import { chevronFor } from '@components/common/Icon';
import { SIZES } from '@assets/theme';
import { useRevealWhen } from '@components/common/RevealingScroll';
import { useIsLargeText } from '@components/common/useIsLargeText';
import { Row } from '@components/settings/Row';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip } from './Chip';

const HOURS = Array.from({ length: 24 }, (_, hour) => hour);

export const wholeHour = (hour: number): string =>
  `${String(hour).padStart(2, '0')}:00`;

interface Props {
  label: string;
  hint?: string;
  hour: number;
  /** The hour as the row words it. */
  value: string;
  onChange: (hour: number) => void;
  testID: string;
}

/** A row that opens to the day's whole hours. The systems' time pickers would offer minutes too. */
export const HourChooser = ({
  hour,
  onChange,
  ...row
}: Props): ReactElement => {
  const [isOpen, setIsOpen] = useState(false);
  const view = useRevealWhen(isOpen);
  const width = useIsLargeText() ? styles.third : styles.quarter;
  return (
    <View ref={view} collapsable={false}>
      <Row
        {...row}
        aria-expanded={isOpen}
        icon={chevronFor(isOpen)}
        onPress={() => setIsOpen(!isOpen)}
      />
      {isOpen && (
        <View role="radiogroup" aria-label={row.label} style={styles.hours}>
          {HOURS.map((each) => (
            <Chip
              key={each}
              testID={`${row.testID}-${each}`}
              role="radio"
              text={wholeHour(each)}
              isChosen={each === hour}
              onPress={() => {
                onChange(each);
                setIsOpen(false);
              }}
              style={width}
            />
          ))}
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  hours: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    paddingHorizontal: SIZES.margin - 2,
    paddingBottom: 10,
  },
  quarter: { width: '25%' },
  third: { width: '33.3%' },
});
