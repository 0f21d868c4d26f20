export { cropOf as cardCropOf } from '@startup-workspace/domain';
