import { Checkbox } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { Fact } from '@/components/generic/Fact';
import { downloadPath } from '@/constants/routes';
import { type FieldProps, useField } from './use-field';

/** Turns each `{NAME}` into a link to the download of that name. */
function withDownloadLinks(text: string): ReactNode[] {
  return text.split(/\{(.+?)\}/).map((part, index) =>
    index % 2 === 0 ? (
      part
    ) : (
      <a key={index} href={downloadPath(part)} download className="link">
        {part}
      </a>
    ),
  );
}

/** `statement` is the sentence that the user agrees to. Without one, the box shows the field's label. */
export function CheckboxField({ statement, ...props }: FieldProps & { statement?: string }): ReactElement {
  const { control, frame, readOnly } = useField<boolean>(props);
  const { value = false, ...input } = control;

  if (readOnly) {
    return (
      <Fact label={frame.label} className={frame.className}>
        {value ? withDownloadLinks(statement ?? 'Ja') : 'Nein'}
      </Fact>
    );
  }
  return (
    <Checkbox
      {...frame}
      {...input}
      checked={value}
      label={withDownloadLinks(statement ?? frame.label)}
      // Otherwise the browser calls a required box invalid before the user has had a chance to tick it.
      aria-invalid={frame.error !== undefined}
    />
  );
}
