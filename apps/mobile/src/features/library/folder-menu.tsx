import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { CountedFolder } from '../../records/folders';
import { announce } from '../../ui/announce';
import { Row, RowGroup } from '../../ui/rows';
import { Confirmation, Sheet } from '../../ui/sheet';
import { FolderNameForm } from './folder-name-form';
import { useDeleteFolderMutation, useShiftFolderMutation } from './queries';

interface FolderMenuProps {
  folder: CountedFolder;
  /** Its place among `total` folders, from 1. */
  place: number;
  total: number;
  onClose: () => void;
}

export function FolderMenu({ folder, place, total, onClose }: FolderMenuProps): ReactNode {
  const { t } = useTranslation(['library', 'common']);
  const [step, setStep] = useState<'menu' | 'rename' | 'delete'>('menu');
  const [shiftFolder] = useShiftFolderMutation();
  const [deleteFolder, deletion] = useDeleteFolderMutation();
  const { id, name, sentenceCount: count } = folder;

  // The sheet stays open, since a folder often has several places to go.
  async function shift(by: -1 | 1): Promise<void> {
    const { error } = await shiftFolder({ id, step: by });
    if (!error) announce(t('folder.place', { place: place + by, total }));
  }

  const titles = {
    menu: name,
    rename: t('folder.renameTitle'),
    delete: t('folder.deleteTitle', { name }),
  };
  return (
    <Sheet title={titles[step]} onClose={onClose}>
      {step === 'menu' && (
        <>
          <RowGroup footnote={t('folder.place', { place, total })}>
            <Row
              icon="pencil-outline"
              label={t('folder.rename')}
              onPress={() => setStep('rename')}
            />
            <Row
              icon="arrow-up"
              label={t('folder.moveUp')}
              disabled={place === 1}
              onPress={() => shift(-1)}
            />
            <Row
              icon="arrow-down"
              label={t('folder.moveDown')}
              disabled={place === total}
              onPress={() => shift(1)}
            />
          </RowGroup>
          <RowGroup>
            <Row
              destructive
              icon="trash-can-outline"
              label={t('folder.delete')}
              onPress={() => setStep('delete')}
            />
          </RowGroup>
        </>
      )}
      {step === 'rename' && <FolderNameForm folder={folder} onNamed={onClose} onCancel={onClose} />}
      {step === 'delete' && (
        <Confirmation
          detail={count === 0 ? t('folder.deleteEmpty') : t('folder.deleteDetail', { count })}
          action={t('common:delete')}
          busy={deletion.isLoading}
          onConfirm={() => deleteFolder(id).then(({ error }) => error ?? onClose())}
          onCancel={onClose}
        />
      )}
    </Sheet>
  );
}
