import { NavigationContext } from '@react-navigation/native';
import { use, useSyncExternalStore } from 'react';
import { SchemeChoice } from '@/infrastructure/theme';
import { useDismissKey } from '../useDismissKey';
import { InSheetLayer } from './SheetLayer';
import { SheetPanel, type SheetProps } from './SheetPanel';

/** A bottom sheet, open for as long as it is rendered. It hides, and keeps its state, while its screen is covered. */
export function Sheet(props: SheetProps) {
  const navigation = use(NavigationContext);
  const scheme = use(SchemeChoice);
  const shown = useSyncExternalStore(
    (notify) => {
      const stops = [navigation?.addListener('focus', notify), navigation?.addListener('blur', notify)];
      return () => stops.forEach((stop) => stop?.());
    },
    () => navigation?.isFocused() ?? true,
  );
  useDismissKey(shown, props.onClose);

  return (
    <InSheetLayer shown={shown}>
      <NavigationContext value={navigation}>
        <SchemeChoice value={scheme}>
          <SheetPanel {...props} />
        </SchemeChoice>
      </NavigationContext>
    </InSheetLayer>
  );
}
