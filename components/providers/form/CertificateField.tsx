import { Textarea } from '@mantine/core';
import { type ReactElement, useState } from 'react';
import { useFormContext } from 'react-hook-form';
import { FileDrop } from '@/components/files/FileDrop';
import { useField } from '@/components/form/use-field';
import { Fact } from '@/components/generic/Fact';
import { type CertificateUse, MAX_CERTIFICATE_BYTES } from '@/constants/providers';
import {
  certificateFormatProblem,
  fileAsText,
  NOT_A_CERTIFICATE,
  secrecyProblem,
  withoutPemFrame,
} from '@/domain/certificate-input';
import { CertificateSummary } from './CertificateSummary';
import { CODE_INPUT } from './CodeField';

export function CertificateField({ use, description }: { use: CertificateUse; description?: string }): ReactElement {
  const name = `Configuration.EntityDescriptor.${use}`;
  const { control, frame, readOnly } = useField<string>({ name, description });
  const { trigger } = useFormContext();
  // What is turned away never becomes the field's value, because the form's draft would carry it to the server.
  const [turnedAway, setTurnedAway] = useState<{ problem?: string; keptValue: string }>();
  const value = control.value ?? '';

  function take(text: string, problem: string | undefined): void {
    setTurnedAway({ problem, keptValue: value });
    if (problem) return;
    control.onChange(text);
    void trigger(name);
  }

  async function handleFile(file: File): Promise<void> {
    if (file.size > MAX_CERTIFICATE_BYTES) return take('', NOT_A_CERTIFICATE);
    const text = fileAsText(new Uint8Array(await file.arrayBuffer()));
    take(text, certificateFormatProblem(text));
  }

  const summary = !certificateFormatProblem(value) && <CertificateSummary certificate={withoutPemFrame(value)} />;
  if (readOnly)
    return (
      <Fact label={frame.label} className="col-span-full">
        {summary}
      </Fact>
    );

  return (
    <div className="col-span-full flex flex-col gap-2">
      <Textarea
        {...frame}
        {...control}
        {...CODE_INPUT}
        rows={3}
        error={(turnedAway?.keptValue === value && turnedAway.problem) || frame.error}
        // After a file, the focus is on its button, so nothing else would have the error read out.
        errorProps={turnedAway && { role: 'alert' }}
        onChange={({ currentTarget }) => take(currentTarget.value, secrecyProblem(currentTarget.value))}
      />
      {summary}
      <FileDrop
        label={frame.label}
        endings={['pem', 'crt', 'cer', 'der', 'txt']}
        hint="PEM oder DER."
        onFiles={([file]) => file && void handleFile(file)}
      />
    </div>
  );
}
