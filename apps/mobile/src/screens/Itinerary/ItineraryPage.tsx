import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { CacheBanner } from '../../components/CacheBanner';
import { SPACING } from '../../constants/theme.constants';
import type { ItineraryDraft } from '../../types/itinerary.types';
import { DetailScrollView } from '../common/DetailScrollView';
import { DiscardChangesDialog } from '../common/DiscardChangesDialog';
import { DeleteButton } from './DeleteButton';
import { useItineraryActions } from './hooks/useItineraryActions';
import type { ItineraryDraftState } from './hooks/useItineraryDraft';
import { ItineraryFooter } from './ItineraryFooter';
import { ItineraryHeader } from './ItineraryHeader';
import { ItineraryNotices } from './ItineraryNotices';
import { NextDayCard } from './NextDayCard';
import { RenameSheet } from './RenameSheet';
import { RouteBanner, useRouteBannerHeight } from './RouteBanner';
import { Timeline } from './Timeline';

interface ItineraryPageProps {
  draft: ItineraryDraft;
  draftState: ItineraryDraftState;
}

export function ItineraryPage({
  draft,
  draftState,
}: ItineraryPageProps): ReactElement {
  const { t } = useTranslation();
  const bannerHeight = useRouteBannerHeight();
  const actions = useItineraryActions(draft, draftState);
  const [isRenaming, setRenaming] = useState(false);
  const { query, isSaved, hasChanges, isSaving } = draftState;

  return (
    <>
      <DetailScrollView
        testID="itinerary"
        title={draft.name}
        titleOffset={bannerHeight}
        contentContainerStyle={styles.content}
      >
        <RouteBanner draft={draft} />
        <ItineraryHeader
          draft={draft}
          onRename={() => actions.runPremiumAction(() => setRenaming(true))}
        />
        {isSaved && query.error && (
          <CacheBanner error={query.error} updatedAt={query.dataUpdatedAt} />
        )}
        <ItineraryNotices
          draft={draft}
          isEditing={actions.pendingEdit !== undefined}
          onEdit={actions.editItinerary}
        />
        <Timeline
          draft={draft}
          pendingEdit={actions.pendingEdit}
          onEdit={actions.editItinerary}
        />
        <NextDayCard
          draft={draft}
          draftState={draftState}
          onPlan={actions.planNextDay}
        />
        {isSaved && (
          <DeleteButton
            itineraryName={draft.name}
            isDeleting={draftState.isDeleting}
            onDelete={actions.deleteItinerary}
          />
        )}
      </DetailScrollView>
      <ItineraryFooter
        draft={draft}
        draftState={draftState}
        onSave={actions.saveItinerary}
      />
      {isRenaming && (
        <RenameSheet
          initialName={draft.name}
          onSave={name => draftState.saveDraft({ ...draft, name })}
          isSaving={isSaving}
          onHidden={() => setRenaming(false)}
        />
      )}
      <DiscardChangesDialog
        message={t('itinerary.unsaved')}
        hasChanges={hasChanges || isSaving}
        isSaving={isSaving}
        savingMessage={t('itinerary.saving')}
      />
    </>
  );
}

const styles = StyleSheet.create({ content: { paddingBottom: SPACING.lg } });
