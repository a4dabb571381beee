import { Button, Loader } from '@mantine/core';
import { IconDownload } from '@tabler/icons-react';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { formatFileTimestamp } from '@/utils/dates';
import type { ExportFormat } from '@/validation-schemas/lists';
import { showError } from './notices';
import { saveExport } from './save-export';

const LABELS = { xlsx: 'Excel-Export', csv: 'CSV-Export' };

interface Props {
  format: ExportFormat;
  /** The start of the file's name. The time follows it. */
  filePrefix: string;
  label?: string;
  /** Returns the file in base64. */
  onExport: (format: ExportFormat) => Promise<string>;
}

export function ExportButton({ format, filePrefix, label, onExport }: Props): ReactElement {
  const { mutate, isPending } = useMutation({
    mutationFn: () =>
      saveExport(onExport(format), format, `${filePrefix}_${formatFileTimestamp(new Date())}.${format}`),
    onError: showError,
  });

  return (
    <Button
      variant="default"
      // Not `loading`, which disables the button and so takes the focus from it.
      aria-disabled={isPending}
      leftSection={isPending ? <Loader size={16} /> : <IconDownload size={16} aria-hidden />}
      onClick={isPending ? undefined : () => mutate()}
    >
      {label ?? LABELS[format]}
    </Button>
  );
}
