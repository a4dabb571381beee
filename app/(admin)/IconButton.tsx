import { ActionIcon, type ActionIconProps } from '@mantine/core';
import type { Icon } from '@tabler/icons-react';
import type { AriaAttributes, ReactElement } from 'react';

interface Props extends AriaAttributes, Pick<ActionIconProps, 'disabled' | 'data-disabled'> {
  label: string;
  icon: Icon;
  color?: 'red';
  autoFocus?: boolean;
  onClick?: () => void;
}

export function IconButton({ label, icon: Glyph, ...button }: Props): ReactElement {
  return (
    <ActionIcon
      variant="subtle"
      size={32}
      aria-label={label}
      title={label}
      className="data-disabled:bg-transparent"
      {...button}
    >
      <Glyph size={18} aria-hidden />
    </ActionIcon>
  );
}
