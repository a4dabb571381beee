import { Alert } from '@mantine/core';
import { IconAlertCircle } from '@tabler/icons-react';
import { type ReactNode, useEffect, useRef } from 'react';
import { useFormContext, useFormState } from 'react-hook-form';
import { useFormSetup } from './form-setup';
import { listProblems } from './list-problems';

/** After a failed attempt to save, lists every field error and leads to its field. */
export function ValidationBar(): ReactNode {
  const { schema } = useFormSetup();
  const { setFocus } = useFormContext();
  const { errors, submitCount } = useFormState();
  const ref = useRef<HTMLDivElement>(null);
  useEffect(() => ref.current?.focus(), [submitCount]);

  const problems = listProblems(schema, errors);
  if (submitCount === 0 || problems.length === 0) return null;

  return (
    <Alert
      ref={ref}
      tabIndex={-1}
      // The focus has it read out. As an alert it would be read again, also with each error that is corrected.
      role="group"
      color="red"
      title="Bitte prüfen Sie Ihre Eingaben"
      icon={<IconAlertCircle aria-hidden />}
    >
      <ul>
        {problems.map(({ name, message }) => (
          <li key={name}>
            <a
              href={`#${name}`}
              className="inline-block py-0.5 underline underline-offset-2"
              onClick={(event) => {
                event.preventDefault();
                setFocus(name);
              }}
            >
              {message}
            </a>
          </li>
        ))}
      </ul>
    </Alert>
  );
}
