import clsx from 'clsx';
import { ChevronRight } from 'lucide-react';
import { type ReactNode, useState } from 'react';

interface Props {
  title: string;
  startsOpen?: boolean;
  /** Something inside, such as an error, has to be seen. */
  mustOpen?: boolean;
  children: ReactNode;
}

/** What few need, folded away and not rendered until it is asked for. */
export function Fold({ title, startsOpen = false, mustOpen, children }: Props) {
  const [isOpen, setOpen] = useState(startsOpen);
  if (mustOpen && !isOpen) setOpen(true);
  return (
    <div className="flex min-w-0 flex-col gap-3">
      <button
        type="button"
        aria-expanded={isOpen}
        className="-my-2 flex min-h-control w-fit items-center gap-1 rounded-md text-start font-medium text-link"
        onClick={() => setOpen(!isOpen)}
      >
        <ChevronRight size={16} className={clsx('transition-transform', isOpen && 'rotate-90')} />
        {title}
      </button>
      {isOpen && children}
    </div>
  );
}
