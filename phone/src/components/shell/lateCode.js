// QR codes, presentations and the link load after the first screen. They are one chunk, since code
// that two chunks share would load at start-up.
export { PresentationScreen } from '../presentations/PresentationScreen';
export { PresentationsScreen } from '../presentations/PresentationsScreen';
export { PresenterScreen } from '../presentations/PresenterScreen';
export { QrCodeScreen } from '../qr/QrCodeScreen';
export { QrCodesScreen } from '../qr/QrCodesScreen';
export { startLink } from '@/watch/running';
