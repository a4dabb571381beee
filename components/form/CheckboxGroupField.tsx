import { Checkbox } from '@mantine/core';
import type { ReactElement } from 'react';
import { Fact } from '@/components/generic/Fact';
import { GroupLabel } from './GroupLabel';
import { type FieldProps, useField } from './use-field';

/** `hints` explains single options. */
export function CheckboxGroupField({ hints, ...props }: FieldProps & { hints?: Record<string, string> }): ReactElement {
  const { control, frame, options, readOnly } = useField<string[]>(props);
  const { ref, value = [], onChange } = control;

  if (readOnly) {
    return (
      <Fact label={frame.label} className={frame.className}>
        {value.map((option) => options[option]).join('\n')}
      </Fact>
    );
  }

  // In the options' order, so that unticking and ticking again is no change.
  const handleChange = (chosen: string[]): void =>
    onChange(Object.keys(options).filter((option) => chosen.includes(option)));
  return (
    <Checkbox.Group {...frame} label={<GroupLabel {...frame} />} value={value} onChange={handleChange}>
      <div className="my-2 flex flex-col gap-3">
        {Object.entries(options).map(([option, label], index) => (
          <Checkbox
            key={option}
            ref={index === 0 ? ref : undefined}
            value={option}
            label={label}
            description={hints?.[option]}
          />
        ))}
      </div>
    </Checkbox.Group>
  );
}
