import { pathOfIncomingLink } from '@/device/links/captureLinks';

export const redirectSystemPath = ({ path }) => pathOfIncomingLink(path);
