export { ProjectGate as default } from '@/components/shell/ProjectGate';
