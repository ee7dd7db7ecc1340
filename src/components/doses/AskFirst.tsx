import { type ReactElement, useEffect, useState } from 'react';

import { announce, Notice, PillButton } from '@/components/common';

const QUESTIONS = {
  take: { message: 'Log this dose as taken now?', yes: 'Yes, log it as taken', no: 'Not now' },
  takeAt: { message: 'Is this the dose that you took?', yes: 'Yes, log it as taken', no: 'No, leave it' },
  skip: { message: 'Mark this dose as skipped?', yes: 'Yes, mark it as skipped', no: 'Keep it as taken' },
};

interface AskFirstProps {
  about: keyof typeof QUESTIONS;
  reasons: string[];
  onYes: () => void;
  onNo: () => void;
}

/** The answer that changes nothing is the one that stands out. */
export function AskFirst({ about, reasons, onYes, onNo }: AskFirstProps): ReactElement {
  const { message, yes, no } = QUESTIONS[about];
  const detail = reasons.join(' ');
  const [asked] = useState(`${message} ${detail}`);
  // It takes the place of the button that was pressed, so a screen reader would not come to it by itself.
  useEffect(() => announce(asked), [asked]);
  return (
    <>
      <Notice message={message} detail={detail} />
      <PillButton label={yes} variant="outline" large onPress={onYes} />
      <PillButton label={no} large onPress={onNo} />
    </>
  );
}
