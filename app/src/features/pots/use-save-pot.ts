import { tidy, type Pot } from '@pots/contract';
import { useState } from 'react';
import { useAccount } from '../../api/account.ts';
import { usePotChange } from './api.ts';

export type PhotoChange = { uri: string; jpeg: Uint8Array<ArrayBuffer> } | 'remove';

type Settings = Pick<Pot, 'name' | 'colour' | 'icon' | 'targetCents'>;

interface Saving {
  /** The pot that is being edited. A new one is that too, once it has been created. */
  pot: Pot | undefined;
  save: (settings: Settings, photo: PhotoChange | undefined) => void;
  isPending: boolean;
  isSaved: boolean;
  error: Error | null;
  /** The rest is saved, and only the photo is not. */
  photoError: Error | null;
}

/** Creates or changes a pot, and then its photo, which needs the pot to exist. */
export function useSavePot(editedId: string | undefined): Saving {
  const [potId, setPotId] = useState(editedId);
  const [isSaved, setIsSaved] = useState(false);
  const pot = useAccount(({ pots }) => pots.find(({ id }) => id === potId));

  const saveSettings = usePotChange((api, settings: Settings) => {
    // The name that is shown can be a translation.
    const name = settings.name === pot?.name ? undefined : settings.name;

    return potId ? api.updatePot({ ...settings, potId, name }) : api.createPot(settings);
  }, hasSettings);

  const savePhoto = usePotChange(
    (api, { before, photo }: { before: Pot; photo: PhotoChange }) =>
      photo === 'remove'
        ? api.removePotPhoto({ potId: before.id })
        : api.setPotPhoto({ potId: before.id, photo: photo.jpeg }),
    ({ id, photoHash }, { before, photo }) =>
      id === before.id &&
      (photo === 'remove' ? !photoHash : Boolean(photoHash) && photoHash !== before.photoHash),
  );

  function save(settings: Settings, photo: PhotoChange | undefined): void {
    function goOnWith(before: Pot): void {
      setPotId(before.id);

      if (photo) savePhoto.mutate({ before, photo }, { onSuccess: () => setIsSaved(true) });
      else setIsSaved(true);
    }

    if (pot && hasSettings(pot, settings) && !saveSettings.isError) goOnWith(pot);
    else saveSettings.mutate(settings, { onSuccess: goOnWith });
  }

  const isPending = saveSettings.isPending || savePhoto.isPending;
  const { error } = saveSettings;

  return {
    pot,
    save,
    isPending,
    isSaved,
    error,
    photoError: error || isPending ? null : savePhoto.error,
  };
}

function hasSettings(pot: Pot, { name, colour, icon, targetCents }: Settings): boolean {
  return (
    pot.name === tidy(name) &&
    pot.colour === colour &&
    pot.icon === icon &&
    pot.targetCents === targetCents
  );
}
