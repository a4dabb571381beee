import { Input } from '@mantine/core';
import { type ReactElement, useId } from 'react';
import { useFormContext } from 'react-hook-form';
import { FileRow } from '@/components/files/FileRow';
import { FileUploader } from '@/components/files/FileUploader';
import { Fact } from '@/components/generic/Fact';
import type { Question } from '@/components/modal/confirm';
import type { FileKind } from '@/constants/files';
import { uploadFile } from '@/services/backend/files';
import type { Attachment } from '@/validation-schemas/attachment';
import { GroupLabel } from './GroupLabel';
import { type FieldProps, useField } from './use-field';

type Value = Attachment | Attachment[] | null | undefined;

interface Props extends FieldProps {
  kind: FileKind;
  /** Asked before each file leaves the browser. */
  question?: (file: File) => Question;
  /** With this many files, the notice takes the place of the upload. */
  limit?: { count: number; notice: string };
}

function toList(value: Value): Attachment[] {
  return [value ?? []].flat();
}

/** For an `optionalFile` or a `fileList`. A file is uploaded when it is chosen, and the form keeps a reference to it. */
export function FileField({ kind, question, limit, ...props }: Props): ReactElement {
  const id = useId();
  const { getValues } = useFormContext<Record<string, Value>>();
  const { control, frame, readOnly } = useField<Value>({ wide: true, ...props });
  const { value, onChange, ref } = control;
  const multiple = Array.isArray(value);
  const files = toList(value);
  const room = limit && limit.count - files.length;

  const setFiles = (list: Attachment[]): void => onChange(multiple ? list : (list.at(-1) ?? null));

  async function handleUpload(file: File, onProgress: (percent: number) => void): Promise<void> {
    const stored = await uploadFile<Attachment>(`/attachments?kind=${kind}`, kind, file, onProgress);
    setFiles([...toList(getValues(props.name)), stored]);
  }

  const rows = files.length > 0 && (
    <ul className="my-2 flex flex-col gap-2">
      {files.map((file) => (
        <FileRow
          key={file.content}
          file={file}
          onRemove={readOnly ? undefined : () => setFiles(files.filter((other) => other !== file))}
        />
      ))}
    </ul>
  );

  if (readOnly) {
    return (
      <Fact label={frame.label} className={frame.className}>
        {rows}
      </Fact>
    );
  }
  return (
    <Input.Wrapper
      {...frame}
      id={id}
      label={<GroupLabel {...frame} />}
      labelElement="div"
      role="group"
      aria-labelledby={`${id}-label`}
      aria-describedby={`${id}-error ${id}-description`}
      // It takes the focus when a file is removed.
      tabIndex={-1}
    >
      {rows}
      <div className="my-1.5">
        {room === 0 ? (
          <p className="text-sm text-muted">{limit?.notice}</p>
        ) : (
          <FileUploader
            label={frame.label}
            kind={kind}
            multiple={multiple}
            room={room}
            question={question}
            buttonRef={ref}
            onUpload={handleUpload}
          />
        )}
      </div>
    </Input.Wrapper>
  );
}
