import type { ComponentProps } from 'react';
import type { Tone } from '../../constants/theme';
import { ListGroup, ListRow, SectionLabel } from '../common';

export type SettingsRow = Omit<ComponentProps<typeof ListRow>, 'tone'>;

interface SettingsGroupProps {
  title: string;
  tone: Tone;
  /** A null row does not apply to this user. */
  rows: (SettingsRow | null)[];
}

export function SettingsGroup({ title, tone, rows }: SettingsGroupProps) {
  return (
    <>
      <SectionLabel>{title}</SectionLabel>
      <ListGroup>
        {rows.map(
          row => row && <ListRow key={row.title} tone={tone} {...row} />,
        )}
      </ListGroup>
    </>
  );
}
