import { Button } from '@mantine/core';
import { IconPlus, IconTrash } from '@tabler/icons-react';
import { type ReactNode, useRef } from 'react';
import { useFieldArray } from 'react-hook-form';
import { FieldGroupHeading } from '@/components/form/FieldGroupHeading';
import { useFormSetup } from '@/components/form/form-setup';
import { TextField } from '@/components/form/TextField';
import { MAX_FURTHER_CONTACTS, type ProjectFormValues } from '@/validation-schemas/project';

const LIST = 'Responsibilities.FurtherContacts';
const EMPTY_CONTACT = { name: '', organisationName: '', role: '', phone: '', email: '' };

export function FurtherContacts(): ReactNode {
  const { readOnly } = useFormSetup();
  const { fields, append, remove } = useFieldArray<ProjectFormValues, typeof LIST>({ name: LIST });
  const addButton = useRef<HTMLButtonElement>(null);
  if (readOnly && fields.length === 0) return null;

  function handleRemove(index: number): void {
    remove(index);
    addButton.current?.focus();
  }

  return (
    <>
      <FieldGroupHeading>Weitere Ansprechpartner</FieldGroupHeading>
      {fields.map(({ id }, index) => (
        <fieldset
          key={id}
          className="col-span-full grid min-w-0 gap-x-6 gap-y-4 rounded-lg border border-line p-4 @lg:grid-cols-2"
        >
          <legend className="px-1 text-sm font-semibold text-muted">Ansprechpartner {index + 1}</legend>
          <TextField name={`${LIST}.${index}.name`} />
          <TextField name={`${LIST}.${index}.email`} type="email" />
          <TextField name={`${LIST}.${index}.organisationName`} />
          <TextField name={`${LIST}.${index}.role`} />
          <TextField name={`${LIST}.${index}.phone`} type="tel" />
          {!readOnly && (
            <Button
              variant="subtle"
              color="red"
              className="place-self-end"
              leftSection={<IconTrash size={16} aria-hidden />}
              onClick={() => handleRemove(index)}
            >
              Entfernen
            </Button>
          )}
        </fieldset>
      ))}
      {!readOnly && fields.length < MAX_FURTHER_CONTACTS && (
        <Button
          ref={addButton}
          variant="light"
          className="col-span-full justify-self-start"
          leftSection={<IconPlus size={16} aria-hidden />}
          onClick={() => append(EMPTY_CONTACT)}
        >
          Ansprechpartner hinzufügen
        </Button>
      )}
    </>
  );
}
