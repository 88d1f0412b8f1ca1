import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import { faChevronUp } from '@fortawesome/free-solid-svg-icons/faChevronUp';
import { useState, type ReactNode } from 'react';
import { Card } from './Card';
import { Icon } from './Icon';
import { Row } from './Row';

interface Props {
  label: string;
  /** What is inside, shown while it is folded. */
  summary: string;
  /** Unfolds it, as when a field inside has an error. */
  needed?: boolean;
  children: ReactNode;
}

/** A card of rows that stay out of the way until they are asked for. */
export function Fold({ label, summary, needed, children }: Props) {
  const [open, setOpen] = useState(false);
  if (needed && !open) setOpen(true);
  return (
    <Card rows>
      <Row
        label={label}
        detail={open ? undefined : summary}
        aria-expanded={open}
        chevron={false}
        trailing={<Icon icon={open ? faChevronUp : faChevronDown} size="xs" tone="muted" />}
        onPress={() => setOpen(!open)}
      />
      {open && children}
    </Card>
  );
}
