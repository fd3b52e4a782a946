import '@/components/base/overlays/style.css';

import { Modal } from '@heroui/react/modal';
import { Command } from 'cmdk';
import { LoaderCircle, Search, X } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';
import { Notice } from '@/components/base/Notice';

import { useDestinations } from './useDestinations';

export function QuickSearch({ onClose }: { onClose: () => void }) {
  const { t } = useTranslation(['session', 'common']);
  const navigate = useNavigate();
  const [text, setText] = useState('');
  const { groups, isSearching, error, retry } = useDestinations(text.trim());
  const first = groups[0]?.places[0]?.path;
  // Enter opens the best match, also when that arrives after the typing has stopped.
  const [marked, setMarked] = useState<{ path: string; under?: string }>();

  function open(path: string) {
    onClose();
    void navigate(path);
  }

  return (
    <Modal.Backdrop isOpen onOpenChange={onClose}>
      <Modal.Container placement="top" className="p-2 sm:w-full sm:pt-[12dvh]">
        <Modal.Dialog aria-label={t('quickSearch.title')} className="max-w-xl p-0">
          <Command
            label={t('quickSearch.title')}
            shouldFilter={false}
            vimBindings={false}
            loop
            value={marked?.under === first ? marked?.path : first}
            onValueChange={(path) => setMarked({ path, under: first })}
            className="flex min-h-0 flex-col"
          >
            <div className="flex items-center gap-3 border-b border-separator ps-4 pe-14 text-muted">
              {isSearching ? (
                <LoaderCircle size={18} className="animate-spin" />
              ) : (
                <Search size={18} />
              )}
              <Command.Input
                autoFocus
                value={text}
                onValueChange={setText}
                maxLength={200}
                placeholder={t('quickSearch.placeholder')}
                className="h-13 min-w-0 flex-1 text-base text-foreground outline-none placeholder:text-muted"
              />
            </div>
            <Command.List
              label={t('quickSearch.results')}
              className="max-h-[32rem] overflow-y-auto p-1.5"
            >
              {groups.map(({ heading, places }) => (
                <Command.Group
                  key={heading}
                  value={heading}
                  heading={
                    <span className="block px-2.5 pt-2 pb-1 text-xs text-muted">{heading}</span>
                  }
                >
                  {places.map(({ path, title, note, icon: Icon }) => (
                    <Command.Item
                      key={path}
                      value={path}
                      onSelect={() => open(path)}
                      className="flex min-h-control cursor-pointer items-center gap-3 rounded-lg px-2.5 data-[selected=true]:bg-accent-soft"
                    >
                      <Icon size={18} className="text-muted" />
                      <span className="flex-1 truncate">{title}</span>
                      <span className="max-w-1/3 truncate text-xs text-muted">{note}</span>
                    </Command.Item>
                  ))}
                </Command.Group>
              ))}
            </Command.List>
          </Command>
          <div className="absolute end-2 top-0 flex h-13 items-center">
            <IconButton
              icon={X}
              label={t('common:close')}
              className="text-muted"
              onPress={onClose}
            />
          </div>
          {error && (
            <Notice
              tone="danger"
              className="m-2"
              action={
                <Button size="sm" onPress={retry}>
                  {t('common:retry')}
                </Button>
              }
            >
              {error.message}
            </Notice>
          )}
        </Modal.Dialog>
      </Modal.Container>
    </Modal.Backdrop>
  );
}
