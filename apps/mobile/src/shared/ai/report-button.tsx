import { complaintSchema, MAX_REPORT_NOTE_LENGTH, REPORT_REASONS } from '@archery/contract';
import type { AiKind, ReportRequest } from '@archery/contract';
import { useState, type ReactElement } from 'react';
import type { Answered } from '@/db/ai-results';
import { ai } from '@/services/ai';
import { useIsOnline } from '@/services/connectivity';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/form/choice';
import { TextField } from '@/ui/form/text-field';
import { Notice } from '@/ui/notice';
import { Sheet } from '@/ui/sheet';
import { Note } from '@/ui/text';
import { toastDone } from '@/ui/toast';
import { NEEDS_CONNECTION } from './ai-controls';

type Reason = ReportRequest['reason'];

const LABELS: Record<Reason, string> = {
  unsafe: 'Unsafe',
  wrong: 'Wrong',
  offensive: 'Offensive',
  other: 'Something else',
};
const REASONS = REPORT_REASONS.map((value) => ({ value, label: LABELS[value] }));

export function ReportButton({
  kind,
  answered,
}: {
  kind: AiKind;
  answered: Answered;
}): ReactElement {
  const online = useIsOnline();
  // Kept out of the sheet, so that closing it loses nothing typed.
  const [reason, setReason] = useState<Reason>();
  const [note, setNote] = useState('');
  const [state, setState] = useState<{ open?: true; sending?: true; failure?: string }>({});

  async function send(): Promise<void> {
    setState({ open: true, sending: true });
    try {
      const { request, answer } = answered;
      await ai().report({
        ...complaintSchema.validateSync({ kind, reason, note }),
        request,
        answer,
      });
      setState({});
      setReason(undefined);
      setNote('');
      toastDone('Report sent. Thank you.');
    } catch (error) {
      setState({ open: true, failure: `Not sent. ${(error as Error).message}` });
    }
  }

  return (
    <>
      <Button
        kind="text"
        icon="flag-outline"
        label="Report this answer"
        onPress={() => setState({ open: true })}
      />
      {state.open && (
        <Sheet title="Report this answer" onClose={() => setState({})}>
          <Choice
            label="What is wrong with it?"
            options={REASONS}
            value={reason}
            onChange={setReason}
          />
          <TextField
            label="Details"
            hint="Optional. We get this with the answer and the specs behind it."
            multiline
            maxLength={MAX_REPORT_NOTE_LENGTH}
            value={note}
            onChangeText={setNote}
          />
          {state.failure ? <Notice tone="danger" text={state.failure} /> : null}
          <Button label="Send report" disabled={!online} loading={state.sending} onPress={send} />
          {online ? null : <Note>{NEEDS_CONNECTION}</Note>}
        </Sheet>
      )}
    </>
  );
}
