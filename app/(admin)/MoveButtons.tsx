import { IconArrowDown, IconArrowUp } from '@tabler/icons-react';
import type { ReactNode } from 'react';
import { IconButton } from './IconButton';

const DIRECTIONS = [
  { label: 'Nach oben', icon: IconArrowUp, step: -1 },
  { label: 'Nach unten', icon: IconArrowDown, step: 1 },
] as const;

interface Props {
  /** What is moved. */
  name: string;
  index: number;
  count: number;
  disabled?: boolean;
  onMove: (step: -1 | 1) => void;
}

/** Moves an item of an ordered list by one place. */
export function MoveButtons({ name, index, count, disabled, onMove }: Props): ReactNode {
  return DIRECTIONS.map(({ label, icon, step }) => {
    const isAtEnd = index + step < 0 || index + step >= count;
    return (
      <IconButton
        key={label}
        label={`${label}: ${name}`}
        icon={icon}
        disabled={disabled}
        aria-description={`Position ${index + 1} von ${count}`}
        // Not disabled, so that it keeps the focus on reaching the first or last place.
        aria-disabled={isAtEnd}
        data-disabled={isAtEnd}
        onClick={isAtEnd ? undefined : () => onMove(step)}
      />
    );
  });
}
