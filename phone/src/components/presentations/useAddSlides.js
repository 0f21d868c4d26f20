import { countOf, LIMITS } from '@startup-workspace/domain';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { useState } from 'react';
import { compressed } from '@/device/pictures/pictures';
import { useActive, useProjectScope } from '@/sync/hooks';

const LIMIT = `A presentation can have at most ${LIMITS.slides} slides.`;

async function pickPictures(room) {
  if (room <= 0) throw new Error(`${LIMIT} Remove one to add another.`);
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: ['images'],
    allowsMultipleSelection: true,
    orderedSelection: true,
    selectionLimit: room,
  });
  // A browser's picker, and some on Android, take no limit.
  if (assets?.length > room)
    throw new Error(`${LIMIT} You chose ${assets.length}, and there is room for ${room}.`);
  return assets ?? [];
}

/** Picks pictures, compresses each and keeps it for upload. `preparing` is `{ done, total }` meanwhile. */
export function useAddSlides(presentationId, slideCount) {
  const { pictures } = useActive();
  const scope = useProjectScope();
  const [preparing, setPreparing] = useState(null);
  const [problem, setProblem] = useState(null);

  async function prepare(assets) {
    const unread = [];
    for (const [done, { uri, fileName }] of assets.entries()) {
      setPreparing({ done, total: assets.length });
      const picture = await compressed(uri).catch(() => null);
      if (picture) await pictures.add(scope.id, 'presentation', presentationId, picture.base64);
      else unread.push(fileName ?? `number ${done + 1}`);
    }
    if (unread.length > 0)
      throw new Error(
        `${countOf(unread.length, 'picture')} couldn’t be read: ${unread.join(', ')}.`,
      );
  }

  async function add() {
    setProblem(null);
    await pickPictures(LIMITS.slides - slideCount)
      .then(prepare)
      .catch(({ message }) => setProblem(message));
    setPreparing(null);
    await pictures.sendAll();
  }

  return { add, preparing, problem };
}
