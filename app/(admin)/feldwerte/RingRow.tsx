import { IconPencil, IconTrash } from '@tabler/icons-react';
import type { MouseEvent, ReactElement } from 'react';
import { useFormState } from 'react-hook-form';
import { StatusBadge } from '@/components/generic/StatusBadge';
import styles from '@/components/generic/table/table.module.css';
import type { DataRing, DataRingFormValues } from '@/validation-schemas/data-rings';
import { IconButton } from '../IconButton';
import { MoveButtons } from '../MoveButtons';
import type { RingEditor } from './use-ring-editor';

interface Props {
  editor: RingEditor;
  ring: DataRing;
  index: number;
  autoFocus: boolean;
}

export function RingRow({
  editor,
  ring: { description, technicalValue, active },
  index,
  autoFocus,
}: Props): ReactElement {
  const serverErrors = useFormState<DataRingFormValues>().errors.dataRingTypeEnumeration?.[index];
  const isLocked = editor.edit !== null;
  const count = editor.rings.length;

  function handleClick({ target }: MouseEvent): void {
    if (target instanceof Element && !target.closest('button')) editor.select(index);
  }

  return (
    <tr className="cursor-pointer hover:bg-navy-50/60" onClick={handleClick}>
      <td className={styles.lead}>
        {description}
        <p className="text-xs font-normal text-red-800">{serverErrors?.description?.message}</p>
      </td>
      <td data-label="Technischer Wert">
        <div className="wrap-anywhere">
          {technicalValue}
          <p className="text-xs text-red-800">{serverErrors?.technicalValue?.message}</p>
        </div>
      </td>
      <td data-label="Aktiv">
        <div>
          <StatusBadge tone={active ? 'green' : 'grey'}>{active ? 'Ja' : 'Nein'}</StatusBadge>
        </div>
      </td>
      <td className={styles.actions}>
        <div>
          <IconButton
            label={`Bearbeiten: ${description}`}
            icon={IconPencil}
            autoFocus={autoFocus}
            onClick={() => editor.select(index)}
          />
          <MoveButtons
            name={description}
            index={index}
            count={count}
            disabled={isLocked}
            onMove={(step) => editor.move(index, step)}
          />
          <IconButton
            label={`Löschen: ${description}`}
            icon={IconTrash}
            color="red"
            disabled={isLocked || count === 1}
            onClick={() => editor.remove(index)}
          />
        </div>
      </td>
    </tr>
  );
}
