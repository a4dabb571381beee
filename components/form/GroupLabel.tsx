import type { ReactElement } from 'react';

/** A group of controls cannot be marked as required, and screen readers skip the asterisk, so its label says so. */
export function GroupLabel({ label, required }: { label: string; required: boolean }): ReactElement {
  return (
    <>
      {label}
      {required && <span className="sr-only">, Pflichtfeld</span>}
    </>
  );
}
