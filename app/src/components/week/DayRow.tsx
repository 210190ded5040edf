import { SIZES, useTheme } from '@assets/theme';
import { chevronFor, Icon } from '@components/common/Icon';
import { useRevealWhen } from '@components/common/RevealingScroll';
import { SpokenButton } from '@components/common/SpokenButton';
import { useIsLargeText } from '@components/common/useIsLargeText';
import { Words } from '@components/common/Words';
import type { Tone } from '@components/common/Words';
import type { OpenEvidence } from '@components/forecast/VerdictRow';
import { useLanguage } from '@i18n/index';
import { useTextScale } from '@platform/textScale';
import { formatDate, formatWeekday, koreaWeekday } from '@weather-prep/core';
import type { Instant, WeekDay } from '@weather-prep/core';
import { memo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DayDetails } from './DayDetails';
import { DayNeeds } from './DayNeeds';
import { HalfDay } from './HalfDay';
import { RangeBar } from './RangeBar';
import type { WeekScale } from './RangeBar';
import { spokenDay } from './spokenDay';

export const DAY_WIDTH = 62;

const WEEKEND_TONES: Partial<Record<number, Tone>> = {
  6: 'saturday',
  0: 'sunday',
};

interface Props {
  index: number;
  day: WeekDay;
  scale: WeekScale;
  isOpen: boolean;
  /** Given the day to show open, or null for none. */
  onChoose: (day: Instant | null) => void;
  onOpen: OpenEvidence;
}

export const DayRow = memo(
  ({ index, day, scale, isOpen, onChoose, onOpen }: Props): ReactElement => {
    const { t } = useTranslation('week');
    const lang = useLanguage();
    const { card, border } = useTheme().colors;
    const isLargeText = useIsLargeText();
    const dayWidth = { width: DAY_WIDTH * useTextScale().textScale };
    const { day: at, isToday, morning, afternoon } = day;
    const weekendTone = WEEKEND_TONES[koreaWeekday(at)];
    const view = useRevealWhen(isOpen);

    return (
      <View
        ref={view}
        collapsable={false}
        style={[styles.day, { backgroundColor: card, borderColor: border }]}>
        <SpokenButton
          testID={`week-row-${index}`}
          label={spokenDay(lang, t, day)}
          aria-expanded={isOpen}
          onPress={() => onChoose(isOpen ? null : at)}
          style={styles.row}>
          <View style={isLargeText ? styles.stack : styles.columns}>
            <View style={isLargeText ? styles.wrap : dayWidth}>
              <Words bold tone={weekendTone}>
                {isToday ? t('forecast:today') : formatWeekday(lang, at)}
              </Words>
              <Words variant="caption" tone={weekendTone ?? 'textSoft'}>
                {formatDate(lang, at)}
              </Words>
            </View>
            <View style={!isLargeText && styles.halves}>
              <HalfDay name={t('am')} half={morning} />
              <HalfDay name={t('pm')} half={afternoon} />
            </View>
            <View style={!isLargeText && styles.fill}>
              <RangeBar day={day} scale={scale} />
              <DayNeeds day={day} />
            </View>
          </View>
          <Icon name={chevronFor(isOpen)} size={18} tone="outline" />
        </SpokenButton>
        {isOpen && <DayDetails day={day} onOpen={onOpen} />}
      </View>
    );
  }
);

const styles = StyleSheet.create({
  day: { borderBottomWidth: 1 },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: 70,
    paddingLeft: SIZES.margin,
    paddingRight: 6,
    paddingVertical: 6,
  },
  columns: { flex: 1, flexDirection: 'row', alignItems: 'center' },
  stack: { flex: 1, gap: 2 },
  wrap: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 12,
  },
  halves: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
});
