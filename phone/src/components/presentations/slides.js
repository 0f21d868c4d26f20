// A slide is `{ key }` once its presentation has it, and a waiting picture of PictureUploads before.
// A null key is a slide whose picture the server lacks.
import { useQueries } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import { useActive, useProjectScope } from '@/sync/hooks';

const TRY_AGAIN_MS = 5000;

export function useSlides({ id, slideKeys }) {
  const { pictures } = useActive();
  const waiting = useStore(pictures.state, (state) => state.waiting);
  useEffect(() => {
    pictures.read();
  }, [pictures, slideKeys]);
  return [
    ...slideKeys.map((key) => ({ key })),
    ...waiting.filter((picture) => picture.id === id && !slideKeys.includes(picture.key)),
  ];
}

async function pictureOf(slide, scope, { pictures, pictureCache }) {
  const waiting = slide.name && (await pictures.base64Of(slide));
  return waiting || (slide.key ? pictureCache.read(scope, slide.key) : null);
}

/** Each slide's `{ base64, problem }`. */
export function useSlidePictures(slides) {
  const active = useActive();
  const scope = useProjectScope();
  const results = useQueries({
    queries: slides.map((slide, index) => ({
      queryKey: ['slide', slide.name ?? slide.key ?? index],
      queryFn: () => pictureOf(slide, scope, active),
      networkMode: 'always',
      staleTime: Infinity,
      gcTime: TRY_AGAIN_MS,
      retry: false,
      refetchInterval: ({ state }) => state.data === undefined && TRY_AGAIN_MS,
    })),
  });
  return results.map(({ data, errorUpdateCount }) => ({
    base64: data,
    problem:
      data === null ? 'Picture missing' : !data && errorUpdateCount > 0 && 'Needs a connection',
  }));
}
