export { DeletedScreen as default } from '@/components/recovery/DeletedScreen';
