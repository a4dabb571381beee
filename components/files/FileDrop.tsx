import { Button } from '@mantine/core';
import { IconUpload } from '@tabler/icons-react';
import { type ReactElement, type Ref, useId, useRef, useState } from 'react';
import { usePastedFiles } from './use-pasted-files';

interface Props {
  /** What is being added, such as "Vollmacht". */
  label: string;
  endings: string[];
  hint: string;
  multiple?: boolean;
  buttonRef?: Ref<HTMLButtonElement>;
  onFiles: (files: File[]) => void;
}

/** Takes files that are chosen, dropped or pasted. */
export function FileDrop({ label, endings, hint, multiple, buttonRef, onFiles }: Props): ReactElement {
  const hintId = useId();
  const zone = useRef<HTMLDivElement>(null);
  const input = useRef<HTMLInputElement>(null);
  const [isDraggedOver, setDraggedOver] = useState(false);

  function take(files: FileList | null): void {
    setDraggedOver(false);
    if (files?.length) onFiles([...files].slice(0, multiple ? undefined : 1));
    // Otherwise, choosing the same file again would be no change.
    if (input.current) input.current.value = '';
  }

  usePastedFiles(zone, take);

  return (
    <div
      ref={zone}
      data-file-drop
      className={`flex flex-wrap items-center gap-x-4 gap-y-2 rounded-lg border-2 border-dashed p-4 ${isDraggedOver ? 'border-navy-600 bg-navy-50' : 'border-line'}`}
      onDragOver={(event) => {
        event.preventDefault();
        setDraggedOver(true);
      }}
      onDragLeave={() => setDraggedOver(false)}
      onDrop={(event) => {
        event.preventDefault();
        take(event.dataTransfer.files);
      }}
    >
      <input
        ref={input}
        hidden
        type="file"
        aria-label={label}
        multiple={multiple}
        accept={endings.map((ending) => `.${ending}`).join()}
        onChange={(event) => take(event.currentTarget.files)}
      />
      <Button
        ref={buttonRef}
        variant="default"
        aria-describedby={hintId}
        leftSection={<IconUpload size={16} aria-hidden />}
        onClick={() => input.current?.click()}
      >
        Datei auswählen<span className="sr-only">: {label}</span>
      </Button>
      <p className="min-w-0 flex-1 basis-48 text-[13px] text-muted">
        Sie können Dateien auch hierher ziehen oder aus der Zwischenablage einfügen.
        <br />
        <span id={hintId}>{hint}</span>
      </p>
    </div>
  );
}
