import { useQuery } from '@tanstack/react-query';
import { Image, StyleSheet } from 'react-native';
import { uriOf } from '@/device/pictures/pictures';
import { useActive, useProjectScope } from '@/sync/hooks';
import { radius } from '@/theme';
import { Text } from '../ui/basics/Text';

export function CardImage({ base64 }) {
  return (
    <Image
      accessible
      accessibilityLabel="Business card"
      source={{ uri: uriOf(base64) }}
      resizeMode="contain"
      style={styles.card}
    />
  );
}

/** A contact's card, also while it waits for its upload. */
export function CardPicture({ contact: { id, cardImageKey } }) {
  const { pictures, pictureCache } = useActive();
  const scope = useProjectScope();
  const { data, isError } = useQuery({
    queryKey: ['card', id, cardImageKey],
    async queryFn() {
      if (cardImageKey) return pictureCache.read(scope, cardImageKey);
      const waiting = (await pictures.waitingFor(id)).at(-1);
      return (waiting && (await pictures.base64Of(waiting))) ?? null;
    },
    placeholderData: (previous) => previous,
    networkMode: 'always',
    staleTime: Infinity,
    retry: false,
  });
  if (isError) return <Text variant="meta">The card’s picture needs a connection.</Text>;
  if (!data) return null;
  return (
    <>
      <CardImage base64={data} />
      {!cardImageKey && (
        <Text variant="meta">This picture is not uploaded yet. It will go by itself.</Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  card: { width: '100%', aspectRatio: 1.65, maxHeight: 240, borderRadius: radius.card },
});
