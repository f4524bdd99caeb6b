import { countChars, LIMITS } from '@phrase/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { cleanFolderName, type NameProblem } from '../../records/folders';
import type { Folder } from '../../records/types';
import { Button } from '../../ui/button';
import { TextField } from '../../ui/text-field';
import { useNameFolderMutation } from './queries';
import { useOneAtATime } from './use-one-at-a-time';

interface FolderNameFormProps {
  /** The folder to rename. Without one, a folder is created. */
  folder?: Folder;
  onNamed: (name: string) => void;
  onCancel: () => void;
}

export function FolderNameForm({ folder, onNamed, onCancel }: FolderNameFormProps): ReactNode {
  const { t } = useTranslation(['library', 'common']);
  const [nameFolder] = useNameFolderMutation();
  const [typed, setTyped] = useState(folder?.name ?? '');
  const [problem, setProblem] = useState<NameProblem | null>(null);
  const name = cleanFolderName(typed);
  const lengths = { length: countChars(name), max: LIMITS.folderNameChars };

  const submit = useOneAtATime(async () => {
    const { data, error } = await nameFolder({ id: folder?.id, name });
    if (data) setProblem(data);
    else if (!error) onNamed(name);
  });

  return (
    <>
      <TextField
        label={t('name.label')}
        help={t('name.length', lengths)}
        error={problem ? t(`name.${problem}`, lengths) : undefined}
        value={typed}
        onChangeText={text => {
          setTyped(text);
          setProblem(null);
        }}
        onSubmitEditing={submit}
        submitBehavior="submit"
        enterKeyHint="done"
        autoFocus
      />
      <Button label={t(folder ? 'common:save' : 'create')} onPress={submit} />
      <Button kind="plain" label={t('common:cancel')} onPress={onCancel} />
    </>
  );
}
