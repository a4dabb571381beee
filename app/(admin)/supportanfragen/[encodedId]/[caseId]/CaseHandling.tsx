'use client';

import { Button, NativeSelect } from '@mantine/core';
import { type ReactElement, type ReactNode, useState } from 'react';
import { Card } from '@/components/generic/Card';
import { showSuccess } from '@/components/generic/notices';
import { useAction } from '@/components/generic/use-action';
import { Assignment } from '@/components/requests/Assignment';
import { SUPPORT_ERRORS } from '@/constants/errors/support';
import { CASE_STATUS_LABELS, type CaseStatus } from '@/constants/support';
import { OPEN_CASE_STATUSES } from '@/domain/support-cases';
import { call } from '@/services/backend/call';
import { useCase, useCaseKey } from '@/services/backend/support';
import { useTextTemplates } from '@/services/backend/text-templates';

function StatusChoice({ current }: { current: CaseStatus }): ReactElement {
  const key = useCaseKey();
  const [status, setStatus] = useState(current);
  const { mutate } = useAction(async () => {
    await call('SET_SUPPORT_CASE_STATUS', { ...key, status });
    showSuccess(`Der Status ist jetzt „${CASE_STATUS_LABELS[status]}“.`);
  });

  return (
    <div className="flex items-end gap-2">
      <NativeSelect
        label="Status"
        className="min-w-0 flex-1"
        value={status}
        data={OPEN_CASE_STATUSES.map((value) => ({ value, label: CASE_STATUS_LABELS[value] }))}
        onChange={(event) => setStatus(event.currentTarget.value as CaseStatus)}
      />
      <Button variant="default" disabled={status === current} onClick={() => mutate()}>
        Setzen
      </Button>
    </div>
  );
}

export function CaseHandling(): ReactNode {
  // Starts the reply form's templates beside the case instead of after it.
  useTextTemplates('SUPPORT');
  const key = useCaseKey();
  const supportCase = useCase().data;
  if (!supportCase || supportCase.Metadata.Status === 'CLOSED') return null;

  const { Metadata, Transient } = supportCase;
  return (
    <Card title="Bearbeitung">
      {Transient.asSupport ? (
        <>
          <StatusChoice key={Metadata.Status} current={Metadata.Status} />
          <Assignment
            assignee={Transient.assignee}
            onTake={(fromColleague) => call('TAKE_SUPPORT_CASE', { ...key, fromColleague })}
            onRelease={() => call('RELEASE_SUPPORT_CASE', key)}
          />
        </>
      ) : (
        <p className="text-sm text-muted">{SUPPORT_ERRORS.ownProject.text}</p>
      )}
    </Card>
  );
}
