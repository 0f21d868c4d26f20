import { lateScreen } from '@/components/shell/lateScreen';

export default lateScreen('QrCodesScreen');
