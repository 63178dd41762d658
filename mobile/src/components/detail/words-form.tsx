import { check, requiredText } from '@errand/core';
import { useState, type ReactNode } from 'react';

import { clearFieldDrafts, useFieldDraft } from '@/lib/editor/use-draft';

import { Button } from '../kit/button';
import { TextField } from '../kit/text-field';

interface WordsFormProps {
  taskId: string;
  /** The name under which the text is kept until it is sent. */
  draft: string;
  label: string;
  placeholder?: string;
  hint?: string;
  limit: number;
  sendLabel: string;
  onSend: (words: string) => void;
}

/** A question or an answer, in a sheet. */
export function WordsForm({
  taskId,
  draft,
  sendLabel,
  onSend,
  ...field
}: WordsFormProps): ReactNode {
  const [text, setText] = useFieldDraft(taskId, draft);
  const [tried, setTried] = useState(false);
  const [sent, setSent] = useState(false);
  const words = check(requiredText(field.limit), text);

  function send(): void {
    setTried(true);
    if (!words.ok || sent) return;
    setSent(true);
    onSend(words.value);
    clearFieldDrafts(taskId, draft);
  }

  return (
    <>
      <TextField
        {...field}
        autoFocus
        value={text}
        onChangeText={setText}
        fault={tried && !sent && !words.ok ? words.fields.body : undefined}
        enterKeyHint="send"
        submitBehavior="submit"
        onSubmitEditing={send}
      />
      <Button label={sendLabel} onPress={send} />
    </>
  );
}
