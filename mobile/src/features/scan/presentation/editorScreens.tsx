import type { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { AppParamList } from '@/infrastructure/navigation/routes';
import { themes } from '@/infrastructure/theme';
import { CropScreen } from './crop/CropScreen';
import { ReorderScreen } from './pages/ReorderScreen';
import { EnlargedScreen } from './save/EnlargedScreen';
import { RetakeScreen } from './scanner/RetakeScreen';

export type EditorStack = ReturnType<typeof createNativeStackNavigator<AppParamList>>;

/** Swiping back is off, since corners, pages and previews are all dragged sideways. */
export const DARK_AND_STILL = {
  headerShown: false,
  contentStyle: { backgroundColor: themes.dark.colors.background },
  gestureEnabled: false,
};

export const RISING = { animation: 'slide_from_bottom' } as const;

/** The screens behind the editor's tools, which a scan and an edit share. */
export const editorScreens = (Stack: EditorStack) => (
  <>
    <Stack.Screen name="ScanRetake" component={RetakeScreen} options={RISING} />
    <Stack.Screen name="ScanCrop" component={CropScreen} />
    <Stack.Screen name="ScanReorder" component={ReorderScreen} />
    <Stack.Screen name="ScanEnlarged" component={EnlargedScreen} />
  </>
);
