export { NotSavedScreen as default } from '@/components/recovery/NotSavedScreen';
