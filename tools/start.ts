import '@pdf-scanner-vault/relay/smallHeap';
import { buildApp } from './build/buildApp';
import { buildViewer } from './build/buildViewer';
import { BUILT_APP, BUILT_VIEWER } from './paths';
import { serve } from './serving/serve';

serve({
  viewer: () => buildViewer().then(() => BUILT_VIEWER),
  app: () => buildApp().then(() => BUILT_APP),
});
