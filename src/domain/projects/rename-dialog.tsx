import { useState, type ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';
import { saveFailure } from '@/components/ui/save-failure';
import { TextField } from '@/components/ui/text-field';
import { cleanTitle, MAX_TITLE_LENGTH } from '@/lib/media/limits';
import { useAppDispatch } from '@/store/hooks';

import type { Project } from './project';
import { updateProject } from './projects-slice';

export function RenameDialog({ project, onClose }: { project: Project; onClose: () => void }): ReactElement {
  const dispatch = useAppDispatch();
  const [title, setTitle] = useState(project.title);
  const [artist, setArtist] = useState(project.artist ?? '');
  const [error, setError] = useState<string>();

  async function save(): Promise<void> {
    const names = { title: cleanTitle(title), artist: cleanTitle(artist) || null };
    if (!names.title) return setError('Give the song a title.');
    await dispatch(updateProject(project.id, names)).then(onClose, (cause) => setError(saveFailure(cause)));
  }

  const field = {
    maxLength: MAX_TITLE_LENGTH,
    selectTextOnFocus: true,
    returnKeyType: 'done',
    onSubmitEditing: save,
  } as const;
  return (
    <Dialog title="Rename song" actions={[{ label: 'Save', onPress: save }]} onCancel={onClose}>
      <TextField {...field} label="Title" value={title} error={error} autoFocus onChangeText={setTitle} />
      <TextField {...field} label="Artist" value={artist} placeholder="Optional" onChangeText={setArtist} />
    </Dialog>
  );
}
