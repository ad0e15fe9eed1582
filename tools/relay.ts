import '@pdf-scanner-vault/relay/smallHeap';
import { buildViewer } from './build/buildViewer';
import { BUILT_VIEWER } from './paths';
import { serve } from './serving/serve';

serve({ viewer: () => buildViewer().then(() => BUILT_VIEWER) });
