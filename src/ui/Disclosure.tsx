import { useState, type ReactNode } from 'react';
import { ListRow } from './ListRow';
import { Column } from './Stack';

interface Props {
  readonly label: string;
  readonly hint?: string;
  readonly children: ReactNode;
}

export function Disclosure({ label, hint, children }: Props) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <Column gap="xs">
      <ListRow
        label={label}
        hint={hint}
        colour={isOpen ? 'accent' : 'text'}
        endIcon={isOpen ? 'up' : 'down'}
        isExpanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
      />
      {isOpen && children}
    </Column>
  );
}
