import { Button } from '@mantine/core';
import { IconPlus, IconTrash } from '@tabler/icons-react';
import type { ReactElement, ReactNode } from 'react';
import { useFieldArray } from 'react-hook-form';
import { useFormSetup } from '@/components/form/form-setup';
import { IconButton } from '../../../IconButton';
import { MoveButtons } from '../../../MoveButtons';

interface Props {
  name: string;
  /** What one group is called. */
  label: string;
  empty: object;
  max: number;
  /** The fields of the group at a path. */
  children: (path: string) => ReactNode;
}

/** A list of field groups that the editor adds, removes and puts in order. */
export function OrderedGroups({ name, label, empty, max, children }: Props): ReactElement {
  const { readOnly } = useFormSetup();
  const { fields, append, remove, move } = useFieldArray({ name });

  function renderActions(index: number): ReactNode {
    const group = `${label} ${index + 1}`;
    return (
      <div className="-col-end-1 flex justify-end gap-1">
        <MoveButtons name={group} index={index} count={fields.length} onMove={(step) => move(index, index + step)} />
        <IconButton label={`Löschen: ${group}`} icon={IconTrash} color="red" onClick={() => remove(index)} />
      </div>
    );
  }

  return (
    <>
      {fields.map(({ id }, index) => (
        <fieldset
          key={id}
          className="col-span-full grid min-w-0 grid-cols-1 items-start gap-x-6 gap-y-3 rounded-lg border border-line p-4 @lg:grid-cols-2"
        >
          <legend className="px-1 text-sm font-semibold text-muted">
            {label} {index + 1}
          </legend>
          {children(`${name}.${index}`)}
          {!readOnly && renderActions(index)}
        </fieldset>
      ))}
      {!readOnly && fields.length < max && (
        <Button
          variant="light"
          className="col-span-full justify-self-start"
          leftSection={<IconPlus size={16} aria-hidden />}
          onClick={() => append(empty)}
        >
          {label} hinzufügen
        </Button>
      )}
    </>
  );
}
