import type { EventCategoryId } from '@cityvane/shared';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { IconTile } from '../../components/IconTile';
import { Touchable } from '../../components/Touchable';
import { EVENT_CATEGORY_STYLES } from '../../constants/event-category.constants';
import { MIN_HEIGHTS, RADII, SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';

const CHECK_MARK_SIZE = 20;

interface TopicCardProps {
  categoryId: EventCategoryId;
  isSelected: boolean;
  onPress(): void;
}

export function TopicCard({
  categoryId,
  isSelected,
  onPress,
}: TopicCardProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const label = t(`events.categories.${categoryId}`);
  return (
    <Touchable
      label={label}
      role="checkbox"
      aria-checked={isSelected}
      onPress={onPress}
      style={[styles.card, isSelected && styles.selectedCard]}
    >
      <IconTile {...EVENT_CATEGORY_STYLES[categoryId]} size={32} />
      <AppText variant="label" style={styles.label}>
        {label}
      </AppText>
      {isSelected && (
        <View style={styles.checkMark}>
          <Icon icon={faCheck} size={11} color="onAccent" />
        </View>
      )}
    </Touchable>
  );
}

const useStyles = createThemedStyles(colors => ({
  card: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    minHeight: MIN_HEIGHTS.settingsRow,
    padding: SPACING.xs,
    paddingLeft: SPACING.sm,
    borderRadius: RADII.chip,
    borderWidth: 1,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
  // The padding offsets the wider border, so that the content does not move.
  selectedCard: {
    padding: SPACING.xs - 1,
    paddingLeft: SPACING.sm - 1,
    borderWidth: 2,
    borderColor: colors.accent,
  },
  label: { flex: 1 },
  checkMark: {
    position: 'absolute',
    top: -6,
    right: -6,
    alignItems: 'center',
    justifyContent: 'center',
    width: CHECK_MARK_SIZE,
    height: CHECK_MARK_SIZE,
    borderRadius: CHECK_MARK_SIZE / 2,
    backgroundColor: colors.accent,
  },
}));
