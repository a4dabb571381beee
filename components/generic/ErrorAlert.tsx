import { Alert } from '@mantine/core';
import { IconAlertCircle } from '@tabler/icons-react';
import { type ReactElement, useEffect, useRef } from 'react';
import { describeError } from './describe-error';
import { LogId } from './LogId';

/** Says why an action failed, where it was started. It takes the focus, so that nobody misses it. */
export function ErrorAlert({ error, title }: { error: unknown; title?: string }): ReactElement {
  const words = describeError(error);
  const ref = useRef<HTMLDivElement>(null);
  useEffect(() => ref.current?.focus(), [error]);

  return (
    // An alert that has the focus itself is read out several times.
    <div ref={ref} tabIndex={-1} className="rounded-lg">
      <Alert color={words.color} title={title ?? words.title} icon={<IconAlertCircle aria-hidden />}>
        {words.text}
        <LogId error={error} />
      </Alert>
    </div>
  );
}
