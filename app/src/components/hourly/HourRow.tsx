import { SIZES, useTheme } from '@assets/theme';
import { chevronFor, Icon } from '@components/common/Icon';
import { useRevealWhen } from '@components/common/RevealingScroll';
import { SpokenButton } from '@components/common/SpokenButton';
import { Words } from '@components/common/Words';
import { SkySymbol } from '@components/symbols/SkySymbol';
import { useLanguage } from '@i18n/index';
import { formatTemp, isNight, keepTogether } from '@weather-prep/core';
import type { HourView } from '@weather-prep/core';
import { memo, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { CELLS, HourCells, useFitsTable } from './HourCells';
import { HourDetails } from './HourDetails';
import { clockOf, fallLine, spokenHour } from './hourWords';

interface Props {
  hour: HourView;
  index: number;
  /** For the present, when it is not a valid observation: what it is instead. */
  origin: string | null;
}

export const HourRow = memo(({ hour, index, origin }: Props): ReactElement => {
  const { colors } = useTheme();
  const { t } = useTranslation('hourly');
  const lang = useLanguage();
  const fitsTable = useFitsTable();
  const [isOpen, setIsOpen] = useState(false);
  const view = useRevealWhen(isOpen);
  const fall = fallLine(lang, t, hour);

  return (
    <View
      ref={view}
      collapsable={false}
      style={[
        styles.hour,
        {
          backgroundColor: isOpen ? colors.screen : colors.card,
          borderColor: colors.border,
        },
      ]}>
      <SpokenButton
        testID={`hour-row-${index}`}
        label={spokenHour(lang, t, hour, origin)}
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
        style={styles.row}>
        <View style={styles.line}>
          <Words
            variant={fitsTable ? 'caption' : 'body'}
            bold
            style={fitsTable ? CELLS.time : styles.fill}>
            {index === 0 ? t('now') : clockOf(hour)}
          </Words>
          <View style={[styles.line, styles.sky, fitsTable && CELLS.tempC]}>
            <SkySymbol sky={hour.sky} night={isNight(hour.at)} size={28} />
            <Words bold>{formatTemp(hour.tempC)}</Words>
          </View>
          {fitsTable ? (
            <HourCells hour={hour} />
          ) : (
            <Icon name={chevronFor(isOpen)} />
          )}
        </View>
        {fall && (
          <Words
            variant="caption"
            tone="accent"
            style={fitsTable && styles.under}>
            {keepTogether(fall)}
          </Words>
        )}
        {!fitsTable && (
          <View style={styles.stacked}>
            <HourCells hour={hour} />
          </View>
        )}
        {origin && (
          <Words
            variant="caption"
            tone="textSoft"
            style={fitsTable && styles.under}>
            {origin}
          </Words>
        )}
      </SpokenButton>
      {isOpen && <HourDetails hour={hour} testID={`hour-details-${index}`} />}
    </View>
  );
});

const styles = StyleSheet.create({
  hour: { borderBottomWidth: 1 },
  row: {
    minHeight: SIZES.row,
    paddingHorizontal: SIZES.margin,
    paddingVertical: 8,
  },
  line: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
  sky: { justifyContent: 'space-between', gap: 2 },
  // In line with the sky's symbol.
  under: { marginLeft: '13.5%' },
  stacked: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 12 },
});
