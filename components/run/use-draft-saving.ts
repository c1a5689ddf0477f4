import { useState } from 'react';
import type { z } from 'zod';
import { messageOf } from '@/lib/rules/errors';

/** Checks a text and saves it. Too long shows at once, and any other fault from the first try. */
export function useDraftSaving(schema: z.ZodString, text: string, onSave: () => Promise<void>) {
  const [wasChecked, setWasChecked] = useState(false);
  const [isSaving, setIsSaving] = useState(false);
  const [failure, setFailure] = useState<string>();
  const issue = schema.safeParse(text).error?.issues[0];

  function save(): void {
    setWasChecked(true);
    if (issue) return;
    setIsSaving(true);
    onSave().catch((error) => {
      setIsSaving(false);
      setFailure(`Not saved. ${messageOf(error)} Your text is kept.`);
    });
  }

  const fault =
    issue?.code === 'too_big' ? `${issue.message} It has ${text.length}.` : wasChecked && issue?.message;
  return { save, isSaving, error: fault || failure };
}
