import { Press } from '@/device/lists/elements';
import { oncePerDoubleTap } from './doubleTaps';

/** Anything that can be tapped. It shows the press, and is a button unless `role` says otherwise. */
export function Touchable({ label, role = 'button', onPress, ...props }) {
  return <Press role={role} aria-label={label} onPress={oncePerDoubleTap(onPress)} {...props} />;
}
