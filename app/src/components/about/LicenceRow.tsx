import { LICENCE_TEXTS } from '@assets/notices';
import type { Notice } from '@assets/notices';
import { SIZES, useTheme } from '@assets/theme';
import { chevronFor, Icon } from '@components/common/Icon';
import { Touchable } from '@components/common/Touchable';
import { Words } from '@components/common/Words';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

/** A library's name, which opens to its copyright and licence. */
export const LicenceRow = ({ notice }: { notice: Notice }): ReactElement => {
  const [name, licence, copyright, textIndex] = notice;
  const { card, border } = useTheme().colors;
  const [isOpen, setIsOpen] = useState(false);
  return (
    <View
      style={[styles.entry, { backgroundColor: card, borderColor: border }]}>
      <Touchable
        testID={`licence-${name}`}
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
        style={styles.row}>
        <View style={styles.names}>
          <Words>{name}</Words>
          <Words variant="caption" tone="textSoft">
            {licence}
          </Words>
        </View>
        <Icon name={chevronFor(isOpen)} size={22} tone="accent" />
      </Touchable>
      {isOpen && (
        <View style={styles.text}>
          <Words variant="caption" bold selectable accessibilityLanguage="en">
            {copyright}
          </Words>
          {/* Paragraph by paragraph: a phone may leave one very tall text blank. */}
          {LICENCE_TEXTS[textIndex]?.split('\n\n').map((paragraph, index) => (
            <Words
              key={index}
              variant="caption"
              tone="textSoft"
              selectable
              accessibilityLanguage="en">
              {paragraph}
            </Words>
          ))}
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  entry: { borderTopWidth: 1 },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingHorizontal: SIZES.margin,
    paddingVertical: 10,
  },
  names: { flex: 1 },
  text: { gap: 10, paddingHorizontal: SIZES.margin, paddingBottom: 16 },
});
