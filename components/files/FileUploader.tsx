import { useMutation } from '@tanstack/react-query';
import { type ReactElement, type Ref, useState } from 'react';
import { ErrorAlert } from '@/components/generic/ErrorAlert';
import { showError } from '@/components/generic/notices';
import { confirm, type Question } from '@/components/modal/confirm';
import { FILE_ERRORS } from '@/constants/errors/files';
import { FILE_RULES, type FileKind } from '@/constants/files';
import { describeEndings, fileProblem, formatFileSize } from '@/domain/files';
import { InputError, isError } from '@/services/backend/api-error';
import { UPLOAD_KEY } from '@/services/backend/queries';
import { formatCount } from '@/utils/numbers';
import { FileDrop } from './FileDrop';

interface Props {
  label: string;
  kind: FileKind;
  multiple?: boolean;
  /** How many more files fit. */
  room?: number;
  /** Asked before each file leaves the browser. */
  question?: (file: File) => Question;
  buttonRef?: Ref<HTMLButtonElement>;
  onUpload: (file: File, onProgress: (percent: number) => void) => Promise<void>;
}

/** Uploads files one after another, and shows how far it is. A file that is refused stops no other. */
export function FileUploader({ kind, room = Infinity, question, onUpload, ...drop }: Props): ReactElement {
  const [progress, setProgress] = useState<{ name: string; percent: number } | null>(null);
  const [errors, setErrors] = useState<Error[]>([]);
  const { endings, maxBytes } = FILE_RULES[kind];

  const { mutate, data: uploaded } = useMutation({
    mutationKey: UPLOAD_KEY,
    scope: { id: drop.label },
    async mutationFn(file: File) {
      // A file that breaks the rules is refused without a question.
      if (question && !fileProblem(kind, file) && !(await confirm(question(file)))) return null;
      setProgress({ name: file.name, percent: 0 });
      await onUpload(file, (percent) => setProgress({ name: file.name, percent }));
      return file;
    },
    onError(error) {
      if (isError(error, FILE_ERRORS.notClean) || isError(error, FILE_ERRORS.noVerdict)) showError(error);
      else setErrors((earlier) => [...earlier, error]);
    },
    onSettled: () => setProgress(null),
  });

  function handleFiles(files: File[]): void {
    if (files.length > room) {
      const text = `Sie können nur noch ${formatCount(room, 'Datei', 'Dateien')} hinzufügen.`;
      return setErrors([new InputError({ title: 'Zu viele Dateien', text })]);
    }
    setErrors([]);
    for (const file of files) mutate(file);
  }

  return (
    <div className="flex flex-col gap-2">
      <FileDrop
        {...drop}
        endings={endings}
        hint={`${describeEndings(kind)}, bis ${formatFileSize(maxBytes)}.`}
        onFiles={handleFiles}
      />
      {progress && (
        <div className="text-sm">
          <p role="status" className="mb-1 wrap-anywhere">
            {progress.name} wird {progress.percent < 100 ? 'hochgeladen' : 'geprüft'} …
          </p>
          <progress
            max={100}
            value={progress.percent}
            aria-label="Fortschritt des Uploads"
            className="block h-2 w-full appearance-none overflow-hidden rounded-full bg-line [&::-moz-progress-bar]:bg-navy-700 [&::-webkit-progress-bar]:bg-line [&::-webkit-progress-value]:bg-navy-700"
          />
        </div>
      )}
      <p role="status" className="sr-only">
        {uploaded && `${uploaded.name} wurde hochgeladen.`}
      </p>
      {errors.map((error, index) => (
        <ErrorAlert key={index} error={error} />
      ))}
    </div>
  );
}
