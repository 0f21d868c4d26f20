export { SignedInGate as default } from '@/components/shell/SignedInGate';
