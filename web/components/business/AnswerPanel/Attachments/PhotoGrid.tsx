import type { ComponentType, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

export interface CellProps {
  tileKey: string;
  children: ReactNode;
}

export interface GridProps {
  tiles: { key: string; content: ReactNode }[];
  onMove: (from: number, to: number) => void;
  Cell?: ComponentType<CellProps>;
}

const StillCell = ({ children }: CellProps) => <li>{children}</li>;

export function PhotoGrid({ tiles, Cell = StillCell }: GridProps) {
  const { t } = useTranslation('answer');
  return (
    <ol
      aria-label={t('attach.photos')}
      className="grid grid-cols-[repeat(auto-fill,minmax(8.5rem,1fr))] gap-2"
    >
      {tiles.map(({ key, content }) => (
        <Cell key={key} tileKey={key}>
          {content}
        </Cell>
      ))}
    </ol>
  );
}
