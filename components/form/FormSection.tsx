import type { ReactElement, ReactNode } from 'react';
import { useFormSetup } from './form-setup';

interface Props {
  title: string;
  /** Help for filling in. A read-only form leaves it out. */
  description?: string;
  children: ReactNode;
}

/** A numbered card of a form. Its fields stand in two columns where there is room. */
export function FormSection({ title, description, children }: Props): ReactElement {
  const { readOnly } = useFormSetup();
  // Isolated, so that a keystroke repaints only its own section. It takes the focus from a control that is removed.
  return (
    <section
      aria-label={title}
      tabIndex={-1}
      className="card @container isolate p-4 [counter-increment:section] sm:p-6"
    >
      <h2 className="flex items-center gap-3 text-lg font-bold text-navy-900 before:grid before:size-8 before:shrink-0 before:place-items-center before:rounded-full before:bg-navy-900 before:text-sm before:text-white before:content-[counter(section)]">
        {title}
      </h2>
      {description && !readOnly && <p className="mt-2 text-sm text-muted">{description}</p>}
      <div className="mt-5 grid grid-cols-1 items-start gap-x-6 gap-y-4 @lg:grid-cols-2">{children}</div>
    </section>
  );
}
