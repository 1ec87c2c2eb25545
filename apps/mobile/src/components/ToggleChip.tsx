import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import type { ReactElement } from 'react';
import { FilterChip } from './FilterChip';
import type { IconDefinition } from './Icon';

interface ToggleChipProps {
  label: string;
  /** A check mark replaces it while the chip is on, so the chip keeps its width. */
  icon?: IconDefinition;
  isCompact?: boolean;
  isOn: boolean;
  onChange(isOn: boolean): void;
}

export function ToggleChip({
  icon,
  isOn,
  onChange,
  ...chipProps
}: ToggleChipProps): ReactElement {
  return (
    <FilterChip
      {...chipProps}
      role="checkbox"
      icon={icon && isOn ? faCheck : icon}
      isSelected={isOn}
      onPress={() => onChange(!isOn)}
    />
  );
}
