import { router } from 'expo-router';
import { useRoute } from 'expo-router/react-navigation';
import { useEffect } from 'react';
import { useCan } from '@/sync/hooks';
import { showToast } from '../ui/overlays/toast';
import { openCapture } from './CaptureSheet';

/** `/capture?text=…` opens the sheet over Today, filled in. A share also brings `title` and `url`. */
export function CaptureLink() {
  // useLocalSearchParams would decode them a second time, which breaks a shared address.
  const { title, text, url } = useRoute().params ?? {};
  const canEdit = useCan('work.edit');
  const shared = [...new Set([title, text, url].flat().filter(Boolean))].join(' ');
  useEffect(() => {
    router.dismissTo('/');
    if (canEdit) openCapture({ text: shared });
    else showToast('You are a viewer in this project, so you can’t capture into it.');
  }, [canEdit, shared]);
  return null;
}
