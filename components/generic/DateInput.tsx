import { TextInput, type TextInputProps } from '@mantine/core';
import { IconCalendar } from '@tabler/icons-react';
import { type ReactElement, type Ref, useRef, useState } from 'react';
import { fromGerman, toGerman } from '@/utils/german-dates';

interface Props extends Omit<TextInputProps, 'value' | 'onChange' | 'onBlur'> {
  withTime?: boolean;
  /** `2027-01-31`, or with a time `2027-01-31T14:30`. */
  value: string;
  /** Gets the empty string for an empty field, and null while the text is no date. */
  onChange: (value: string | null) => void;
  onBlur?: () => void;
  ref?: Ref<HTMLInputElement>;
}

/** A date in German notation. The browser's own input would follow the browser's language, so only its calendar is used. */
export function DateInput({ withTime = false, value, onChange, onBlur, error, ...input }: Props): ReactElement {
  const calendar = useRef<HTMLInputElement>(null);
  const [typed, setTyped] = useState<{ text: string; isLeft: boolean } | null>(null);
  const pattern = withTime ? 'TT.MM.JJJJ hh:mm' : 'TT.MM.JJJJ';
  const read = (text: string): string | null => (text.trim() ? fromGerman(text, withTime) : '');

  function handleType(text: string): void {
    setTyped({ text, isLeft: false });
    onChange(read(text));
  }

  function handleBlur(): void {
    setTyped(typed && read(typed.text) === null ? { ...typed, isLeft: true } : null);
    onBlur?.();
  }

  function handlePick(picked: string): void {
    setTyped(null);
    onChange(picked);
  }

  return (
    <TextInput
      {...input}
      autoComplete="off"
      placeholder={pattern}
      value={typed?.text ?? toGerman(value)}
      error={typed?.isLeft ? `Bitte verwenden Sie das Format ${pattern}.` : error}
      errorProps={typed?.isLeft ? { role: 'alert' } : undefined}
      onChange={(event) => handleType(event.currentTarget.value)}
      onBlur={handleBlur}
      rightSectionPointerEvents="all"
      rightSection={
        <>
          <button
            type="button"
            aria-label="Kalender öffnen"
            className="cursor-pointer p-1 text-muted"
            onClick={() => calendar.current?.showPicker()}
          >
            <IconCalendar size={18} aria-hidden />
          </button>
          <input
            ref={calendar}
            type={withTime ? 'datetime-local' : 'date'}
            className="invisible absolute right-0 bottom-0 size-0"
            value={value}
            onChange={(event) => handlePick(event.currentTarget.value)}
          />
        </>
      }
    />
  );
}
