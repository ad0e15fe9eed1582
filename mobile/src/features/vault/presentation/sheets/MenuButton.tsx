import { useState, type ReactNode } from 'react';
import { IconButton, Sheet, SheetAction, type IconName } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useTheme, type Tone } from '@/infrastructure/theme';

type MenuItem = { icon: IconName; title: string; tone?: Tone } & (
  { sheet: (close: () => void) => ReactNode } | { run: (close: () => void) => void; busy?: boolean }
);

/** A "more" button and its menu. An item either runs, or opens its own sheet in the menu's place. */
export function MenuButton({ name, items: given }: { name: string; items: (MenuItem | false | null)[] }) {
  const items = given.filter((item) => !!item);
  const { colors } = useTheme();
  const [open, setOpen] = useState<'menu' | number | null>(null);
  const close = () => setOpen(null);
  const chosen = typeof open === 'number' ? items[open] : undefined;

  return (
    <>
      <IconButton
        icon="ellipsis-horizontal"
        color={colors.textSecondary}
        label={t('vault.moreFor', { name })}
        onPress={() => setOpen('menu')}
      />
      {open === 'menu' && (
        <Sheet title={name} onClose={close}>
          {items.map((item, position) => (
            <SheetAction
              key={item.title}
              icon={item.icon}
              title={item.title}
              tone={item.tone}
              busy={'run' in item && item.busy}
              onPress={() => ('run' in item ? item.run(close) : setOpen(position))}
            />
          ))}
        </Sheet>
      )}
      {chosen && 'sheet' in chosen && chosen.sheet(close)}
    </>
  );
}
