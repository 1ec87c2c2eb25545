import { useNavigation } from '@react-navigation/native';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { FieldError } from '../../components/FieldError';
import { PinnedFooter } from '../../components/PinnedFooter';
import { ScreenScrollView } from '../../components/ScreenScrollView';
import { SPACING } from '../../constants/theme.constants';
import { useShowToast } from '../../contexts/ToastContext';
import { useSaveTopicPreference } from '../../hooks/queries/useTopicPreference';
import { useShowError } from '../../hooks/useShowError';
import type { TopicPreference } from '../../types/response.types';
import { validateTopicDraft } from '../../utils/topic.utils';
import { DiscardChangesDialog } from '../common/DiscardChangesDialog';
import { useTopicDraft } from './hooks/useTopicDraft';
import { PushDeniedNotice } from './PushDeniedNotice';
import { TopicGrid } from './TopicGrid';
import { WeeklyDeliveryCard } from './WeeklyDeliveryCard';

interface TopicsFormProps {
  preference: TopicPreference | null;
}

export function TopicsForm({ preference }: TopicsFormProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const showToast = useShowToast();
  const showError = useShowError();
  const draftState = useTopicDraft(preference);
  const { draft, hasChanges, isPushDenied, updateDraft } = draftState;
  const { mutate, isPending, isSuccess } = useSaveTopicPreference(preference);
  const [hasSubmitted, setSubmitted] = useState(false);
  const validationError = validateTopicDraft(draft);

  // An effect, because the discard dialog must first stop preventing the screen's removal.
  useEffect(() => {
    if (isSuccess) {
      navigation.goBack();
    }
  }, [isSuccess, navigation]);

  function showSavedToast({ pushToken }: TopicPreference): void {
    const isPushTokenMissing = draft.isPushEnabled && pushToken === null;
    showToast({
      message: t(
        isPushTokenMissing ? 'topics.savedWithoutPush' : 'topics.saved',
      ),
    });
  }

  function saveDraft(): void {
    setSubmitted(true);
    if (validationError === null) {
      mutate(draft, { onSuccess: showSavedToast, onError: showError });
    }
  }

  return (
    <>
      <ScreenScrollView
        style={isPending && styles.readOnly}
        contentContainerStyle={styles.content}
      >
        <AppText variant="paragraph" color="textMuted">
          {t('topics.intro')}
        </AppText>
        <TopicGrid
          selectedIds={draft.categoryIds}
          onChange={categoryIds => updateDraft({ categoryIds })}
        />
        <WeeklyDeliveryCard preference={preference} draftState={draftState} />
      </ScreenScrollView>
      <PinnedFooter>
        {isPushDenied && <PushDeniedNotice />}
        {hasSubmitted && validationError !== null && (
          <FieldError message={validationError} />
        )}
        <AppButton
          label={t('topics.save')}
          isBusy={isPending}
          onPress={saveDraft}
        />
      </PinnedFooter>
      <DiscardChangesDialog
        message={t('topics.unsaved')}
        hasChanges={hasChanges && !isSuccess}
        isSaving={isPending}
        savingMessage={t('topics.saving')}
      />
    </>
  );
}

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.lg },
  // An edit during the save would be lost when the screen closes.
  readOnly: { pointerEvents: 'none' },
});
