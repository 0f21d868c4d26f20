import { Redirect, router } from 'expo-router';
import { lazy, Suspense } from 'react';
import { useActive, useCan, usePreference, useProjectScope } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { Loading } from '../ui/basics/EmptyState';
import { Text } from '../ui/basics/Text';
import { confirm } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';
import { CardImage } from './CardPicture';
import { ContactForm } from './ContactForm';

const CardCamera = lazy(() => import('./CardCamera'));

const showContact = (id) => router.replace(`/contact/${id}`);

/** A scanned card stays on the device until it is saved or discarded. */
export function ScanScreen() {
  const { pictures } = useActive();
  const scope = useProjectScope();
  // Apart, so that a keystroke does not store the picture again.
  const [base64, setBase64] = usePreference(`draft/${scope.id}/card/picture`);
  const [fields, setFields] = usePreference(`draft/${scope.id}/card/fields`);
  if (!useCan('people.edit')) return <Redirect href="/people" />;

  function keep(card) {
    setBase64(card?.base64);
    setFields(card?.fields);
  }

  function review(card) {
    async function onSaved(id) {
      await pictures.add(scope.id, 'contact', id, card.base64);
      router.replace(`/contact/${id}?from=scan`);
      keep(undefined);
      await pictures.sendAll();
    }
    keep(card);
    openSheet(
      <ContactForm card={card} onTyped={setFields} onSaved={(id) => reporting(onSaved(id))} />,
    );
  }

  const discard = () =>
    confirm({
      title: 'Discard this card?',
      text: 'Its picture and details will be gone for good.',
      action: 'Discard',
      onConfirm: () => keep(undefined),
    });

  return (
    <Page header={<Header title="Scan a card" />}>
      {base64 ? (
        <>
          <CardImage base64={base64} />
          <Text tone="muted">This card isn’t saved yet.</Text>
          <Button onPress={() => review({ base64, fields: fields ?? {} })}>Review and save</Button>
          <Button danger mode="outlined" onPress={discard}>
            Discard card
          </Button>
        </>
      ) : (
        <Suspense fallback={<Loading text="Starting the camera…" />}>
          <CardCamera
            onCard={review}
            onManual={() => openSheet(<ContactForm onSaved={showContact} />)}
          />
        </Suspense>
      )}
    </Page>
  );
}
