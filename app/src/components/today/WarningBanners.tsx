import { SIZES, useTheme } from '@assets/theme';
import { chevronFor, Icon } from '@components/common/Icon';
import { Spoken } from '@components/common/Spoken';
import { SpokenButton } from '@components/common/SpokenButton';
import { Words } from '@components/common/Words';
import { useLanguage } from '@i18n/index';
import { speak, warningBanners } from '@weather-prep/core';
import type { Advice, WarningBanner } from '@weather-prep/core';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

const Banner = ({
  type,
  isAdvisory,
  title,
  age,
  details,
  safety,
}: WarningBanner): ReactElement => {
  const { t } = useTranslation('forecast');
  const lang = useLanguage();
  const { dangerFill, card } = useTheme().colors;
  const [isOpen, setIsOpen] = useState(false);
  const line = age ? `${title} · ${age}` : title;
  return (
    <View
      style={[
        styles.banner,
        { backgroundColor: dangerFill, borderColor: card },
      ]}>
      <SpokenButton
        testID={`warning-${type}`}
        label={speak(lang, line)}
        accessibilityHint={t('opensWarning')}
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
        style={styles.title}>
        <Icon
          name={isAdvisory ? 'alert-outline' : 'alert'}
          size={20}
          tone="danger"
        />
        <Words variant="caption" bold tone="danger" style={styles.line}>
          {line}
        </Words>
        <Icon name={chevronFor(isOpen)} size={20} tone="danger" />
      </SpokenButton>
      {isOpen && (
        <Spoken
          testID={`warning-details-${type}`}
          label={speak(lang, [safety, ...details].join(', '))}
          style={styles.details}>
          <Words tone="danger">{safety}</Words>
          {details.map((detail) => (
            <Words key={detail} variant="caption" tone="danger">
              {detail}
            </Words>
          ))}
        </Spoken>
      )}
    </View>
  );
};

export const WarningBanners = ({
  advice,
}: {
  advice: Advice;
}): ReactElement[] =>
  warningBanners(useLanguage(), advice).map((banner) => (
    <Banner key={banner.type} {...banner} />
  ));

const styles = StyleSheet.create({
  banner: { borderBottomWidth: 1 },
  title: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingHorizontal: SIZES.margin,
  },
  line: { flex: 1, paddingVertical: 4 },
  details: {
    gap: 2,
    paddingLeft: SIZES.margin + 28,
    paddingRight: SIZES.margin,
    paddingBottom: 12,
  },
});
