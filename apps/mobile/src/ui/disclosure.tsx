import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { Icon } from './icon';
import { Panel } from './layout';
import { ListRow } from './list-row';
import { useAppTheme } from './theme';

interface Props {
  title: string;
  note?: string;
  /** Opens it, as when a field inside has a problem. */
  needed?: boolean;
}

/** A panel that opens on a tap. */
export function Disclosure({
  title,
  note,
  needed = false,
  children,
}: PropsWithChildren<Props>): ReactElement {
  const { colors } = useAppTheme();
  const [open, setOpen] = useState(needed);
  if (needed && !open) setOpen(true);

  return (
    <Panel>
      <ListRow
        title={title}
        note={note}
        expanded={open}
        trailing={<Icon name={open ? 'chevron-up' : 'chevron-down'} color={colors.outline} />}
        onPress={() => setOpen(!open)}
      />
      {open && children}
    </Panel>
  );
}
