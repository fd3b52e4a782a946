import { ChevronDown } from 'lucide-react';
import type { ReactNode } from 'react';

export function ChoiceBox({ children }: { children: ReactNode }) {
  return (
    <div className="relative">
      {children}
      <ChevronDown
        size={16}
        className="pointer-events-none absolute inset-y-0 end-2.5 my-auto bg-field text-muted"
      />
    </div>
  );
}
