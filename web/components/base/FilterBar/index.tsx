import clsx from 'clsx';
import { SlidersHorizontal } from 'lucide-react';
import { Children, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '../IconButton';
import styles from './style.module.scss';

interface Props {
  /** A `SearchField`. */
  search?: ReactNode;
  children?: ReactNode;
}

/** On a phone the filters fold away behind a button beside the search. */
export function FilterBar({ search, children }: Props) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  const folds = Boolean(search) && Children.toArray(children).length > 1;
  return (
    <div className={styles.bar}>
      {search && (
        <div className={styles.search}>
          {search}
          {folds && (
            <IconButton
              variant="outline"
              className={styles.toggle}
              icon={SlidersHorizontal}
              label={t('filters')}
              isActive={isOpen}
              onPress={() => setOpen(!isOpen)}
            />
          )}
        </div>
      )}
      <div className={clsx(styles.filters, folds && !isOpen && styles.folded)}>{children}</div>
    </div>
  );
}
