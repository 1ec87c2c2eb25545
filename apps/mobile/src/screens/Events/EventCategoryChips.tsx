import { EVENT_CATEGORY_IDS, type EventCategoryId } from '@cityvane/shared';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ChipSelector } from '../../components/ChipSelector';
import { EVENT_CATEGORY_STYLES } from '../../constants/event-category.constants';
import type { CategoryCounts } from '../../hooks/queries/useEventCategories';

interface EventCategoryChipsProps {
  categoriesQuery: UseQueryResult<CategoryCounts>;
  /** Null selects every category. */
  category: EventCategoryId | null;
  onSelect(category: EventCategoryId | null): void;
}

/** Lists the categories that have events and the selected one, or all if the counts are unavailable. */
export function EventCategoryChips({
  categoriesQuery: { data: counts, isPending },
  category,
  onSelect,
}: EventCategoryChipsProps): ReactElement | null {
  const { t } = useTranslation();

  function isListed(id: EventCategoryId): boolean {
    if (id === category) {
      return true;
    }
    return counts ? counts.some(count => count.id === id) : !isPending;
  }

  if (counts?.length === 0 && category === null) {
    return null;
  }
  return (
    <ChipSelector
      isCompact
      options={[
        { value: null, label: t('events.allCategories') },
        ...EVENT_CATEGORY_IDS.filter(isListed).map(id => ({
          value: id,
          label: t(`events.categories.${id}`),
          icon: EVENT_CATEGORY_STYLES[id].icon,
          iconColor: EVENT_CATEGORY_STYLES[id].tone,
        })),
      ]}
      selectedValue={category}
      onSelect={onSelect}
    />
  );
}
