import type { PlacePhoto } from '@cityvane/shared';
import { faArrowUpRightFromSquare } from '@fortawesome/free-solid-svg-icons/faArrowUpRightFromSquare';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Icon, type IconDefinition } from '../../../components/Icon';
import { Touchable } from '../../../components/Touchable';
import { FONTS, RADII, SPACING } from '../../../constants/theme.constants';
import { createThemedStyles } from '../../../contexts/ThemeContext';
import { useOpenUrl } from '../../../hooks/useOpenUrl';
import { getWebsiteLabel } from '../../../utils/link.utils';

/** A long credit at a larger scale would cover the photo and its arrows. */
const MAX_CAPTION_SCALE = 1.4;

export function PhotoCredit({
  credit,
  sourceUrl,
}: PlacePhoto): ReactElement | null {
  const { t } = useTranslation();
  const styles = useStyles();
  const { openWebUrl } = useOpenUrl();
  if (sourceUrl === null) {
    return credit === null ? null : (
      <PhotoCaption text={t('placeDetail.photos.credit', { credit })} />
    );
  }
  const text = t('placeDetail.photos.credit', {
    credit: credit ?? getWebsiteLabel(sourceUrl),
  });
  return (
    <Touchable
      role="link"
      label={text}
      onPress={() => openWebUrl(sourceUrl)}
      style={styles.link}
    >
      <PhotoCaption text={text} icon={faArrowUpRightFromSquare} />
    </Touchable>
  );
}

/** Text that stays readable over any photo. */
export function PhotoCaption({
  text,
  icon,
}: {
  text: string;
  icon?: IconDefinition;
}): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.caption}>
      <AppText
        variant="badge"
        color="onScrim"
        maxFontSizeMultiplier={MAX_CAPTION_SCALE}
        style={styles.text}
      >
        {text}
      </AppText>
      {icon && <Icon icon={icon} size={10} color="onScrim" />}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  link: { justifyContent: 'flex-end' },
  caption: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.sm,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.input,
    backgroundColor: colors.scrim,
  },
  text: { flexShrink: 1, fontFamily: FONTS.regular },
}));
