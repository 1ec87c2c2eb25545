import { faArrowUpFromBracket } from '@fortawesome/free-solid-svg-icons/faArrowUpFromBracket';
import { faCalendarPlus } from '@fortawesome/free-solid-svg-icons/faCalendarPlus';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { IconButton } from '../../components/IconButton';
import { PinnedFooter } from '../../components/PinnedFooter';
import { RADII, SPACING } from '../../constants/theme.constants';
import { useDependencies } from '../../contexts/DependenciesContext';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useIgnoreDoubleTap } from '../../hooks/useIgnoreDoubleTap';
import type { ItineraryDraft } from '../../types/itinerary.types';
import {
  createItineraryCalendarEntry,
  formatItineraryMessage,
} from '../../utils/itinerary-export.utils';
import type { ItineraryDraftState } from './hooks/useItineraryDraft';

interface ItineraryFooterProps {
  draft: ItineraryDraft;
  draftState: ItineraryDraftState;
  onSave(): void;
}

export function ItineraryFooter({
  draft,
  draftState: { isSaved, needsSave, isSaving },
  onSave,
}: ItineraryFooterProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { system } = useDependencies();
  const showToast = useShowToast();
  const ignoreDoubleTap = useIgnoreDoubleTap();

  function addToCalendar(): void {
    system
      .addCalendarEntry(createItineraryCalendarEntry(draft))
      .catch(() => showToast({ message: t('itinerary.calendarFailed') }));
  }

  function shareItinerary(): void {
    system
      .shareText({ title: draft.name, message: formatItineraryMessage(draft) })
      .catch(() => showToast({ message: t('itinerary.shareFailed') }));
  }

  return (
    <PinnedFooter>
      <View style={styles.row}>
        {needsSave ? (
          <AppButton
            label={t(isSaved ? 'itinerary.saveChanges' : 'itinerary.save')}
            isBusy={isSaving}
            onPress={onSave}
            style={styles.saveButton}
          />
        ) : (
          <View accessible style={styles.savedStatus}>
            <Icon icon={faCheck} color="success" />
            <AppText variant="rowTitle" color="success">
              {t('itinerary.saved')}
            </AppText>
          </View>
        )}
        <IconButton
          icon={faCalendarPlus}
          label={t('itinerary.addToCalendar')}
          onPress={() => ignoreDoubleTap(addToCalendar)}
          style={styles.iconButton}
        />
        <IconButton
          icon={faArrowUpFromBracket}
          label={t('itinerary.share')}
          onPress={() => ignoreDoubleTap(shareItinerary)}
          style={styles.iconButton}
        />
      </View>
    </PinnedFooter>
  );
}

const useStyles = createThemedStyles(colors => ({
  row: { flexDirection: 'row', gap: SPACING.sm },
  saveButton: { flex: 1 },
  savedStatus: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.sm,
    borderRadius: RADII.button,
    backgroundColor: colors.successTint,
  },
  iconButton: { width: 56, backgroundColor: colors.accentTint },
}));
