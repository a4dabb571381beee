import { Checkbox } from '@mantine/core';
import { IconLock } from '@tabler/icons-react';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useFormSetup } from '@/components/form/form-setup';
import styles from '@/components/generic/table/table.module.css';
import { MAIL_TOPIC_LABELS, RECIPIENT_GROUP_LABELS, type RecipientGroup } from '@/constants/mail-events';
import { type MailEntry, PROJECT_GROUPS } from '@/domain/mail-configuration';

function Flag({ entry: { event, configuration }, group }: { entry: MailEntry; group: RecipientGroup }): ReactElement {
  const { readOnly } = useFormSetup();
  const { value, ...input } = useController<Record<string, boolean>>({ name: `${event.name}.${group}` }).field;
  const isFixed = configuration[group]?.readOnly;

  return (
    <span className="relative mx-auto flex w-fit items-center">
      <Checkbox
        {...input}
        checked={value}
        disabled={readOnly || isFixed}
        aria-label={`${MAIL_TOPIC_LABELS[event.topic]}, ${event.label}: ${RECIPIENT_GROUP_LABELS[group]}`}
        classNames={{ icon: readOnly || isFixed ? 'text-navy-900 forced-colors:text-[CanvasText]' : '' }}
      />
      {isFixed && value && (
        <IconLock size={14} className="absolute right-full mr-1 not-forced-colors:text-muted" aria-hidden />
      )}
    </span>
  );
}

/** The events of one topic against the recipient groups. */
export function TopicTable({ title, entries }: { title: string; entries: MailEntry[] }): ReactElement {
  return (
    <div className={styles.frame}>
      <h3 className="mb-2 font-bold text-navy-900">{title}</h3>
      <div className="relative overflow-x-auto rounded-lg border border-line">
        <table aria-label={title} className={styles.table}>
          <thead className="@max-[46rem]:hidden!">
            <tr>
              <th scope="col" className="w-full">
                Ereignis
              </th>
              {PROJECT_GROUPS.map((group) => (
                <th key={group} scope="col" className="text-center!">
                  {RECIPIENT_GROUP_LABELS[group]}
                </th>
              ))}
            </tr>
          </thead>
          <tbody>
            {entries.map((entry) => (
              <tr key={entry.event.name} className="hover:bg-navy-50/60">
                <td className={styles.lead}>{entry.event.label}</td>
                {PROJECT_GROUPS.map((group) => (
                  <td key={group} data-label={RECIPIENT_GROUP_LABELS[group]} className="grid-cols-[1fr_auto]!">
                    <Flag entry={entry} group={group} />
                  </td>
                ))}
              </tr>
            ))}
          </tbody>
        </table>
      </div>
    </div>
  );
}
