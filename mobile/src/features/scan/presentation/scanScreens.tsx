import { DARK_AND_STILL, editorScreens, RISING, type EditorStack } from './editorScreens';
import { PagesScreen } from './pages/PagesScreen';
import { ScannerScreen } from './scanner/ScannerScreen';

/** All the screens of a new scan, for the app's own stack. */
export const scanScreens = (Stack: EditorStack) => (
  <Stack.Group screenOptions={DARK_AND_STILL}>
    <Stack.Screen name="Scanner" component={ScannerScreen} options={RISING} />
    <Stack.Screen name="ScanPages" component={PagesScreen} />
    {editorScreens(Stack)}
  </Stack.Group>
);
