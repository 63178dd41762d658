import type { Task } from '@errand/core';
import { useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { TaskEditor } from '@/components/editor/task-editor';
import { useTitleProposal } from '@/components/editor/use-proposals';
import { TaskGate } from '@/components/tasks/task-gate';
import { blankDraft, copyDraft, type Copy } from '@/lib/editor/drafts';
import { NEW_DRAFT_KEY } from '@/lib/editor/stored-drafts';
import { friendsQuery } from '@/lib/server-data/friends';

function useFriendIds(): string[] {
  return useQuery(friendsQuery).data?.friends.map(({ id }) => id) ?? [];
}

function CopyEditor({ task, copy }: { task: Task; copy: Copy }): ReactNode {
  const start = copyDraft(task, copy, useFriendIds(), useTitleProposal());
  return <TaskEditor draftKey={`${copy}/${task.id}`} start={start} copied={task} />;
}

function EditorForFriend({ id }: { id: string }): ReactNode {
  return (
    <TaskEditor
      draftKey={`for/${id}`}
      start={blankDraft(useFriendIds().includes(id) ? id : null)}
    />
  );
}

export default function NewTaskRoute(): ReactNode {
  const { from, copy, buyer } = useLocalSearchParams<{
    from?: string;
    copy?: Copy;
    buyer?: string;
  }>();
  if (from)
    return (
      <TaskGate id={from}>
        {(task) => <CopyEditor task={task} copy={copy === 'rest' ? copy : 'again'} />}
      </TaskGate>
    );
  if (buyer) return <EditorForFriend id={buyer} />;
  return <TaskEditor draftKey={NEW_DRAFT_KEY} start={blankDraft()} />;
}
