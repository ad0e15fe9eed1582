import { Field, Segments } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Arrangement } from '../../domain/draft';

interface Props {
  offered: Arrangement[];
  value: Arrangement;
  onChange: (value: Arrangement) => void;
}

/** Renders nothing for an ordinary scan, which has only one way to be saved. */
export function ArrangementChoice({ offered, value, onChange }: Props) {
  if (offered.length < 2) return null;
  const label = t(offered.includes('cardSheet') ? 'scan.save.saveCardAs' : 'scan.save.saveAs');
  // Beside a sheet, which is one document too, the plain way is told by its pages.
  const titleOf = (one: Arrangement) =>
    t(
      one === 'together' && offered.includes('cardSheet')
        ? 'scan.save.twoPages'
        : `scan.save.arrangements.${one}`,
    );
  return (
    <Field label={label} hint={value === 'together' ? undefined : t(`scan.save.arrangementHints.${value}`)}>
      <Segments
        label={label}
        options={offered.map((one) => ({ value: one, title: titleOf(one) }))}
        value={value}
        onChange={onChange}
      />
    </Field>
  );
}
