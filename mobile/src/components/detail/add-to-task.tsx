// To be deleted once the editor has its own.
import { LIMITS, type Task } from '@errand/core';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { newId } from '@/lib/new-id';
import { queueEdit } from '@/lib/outbox/changes';
import { toastFailure } from '@/lib/toasts';

import { ItemEntry } from '../editor/item-entry';
import { layout } from '../kit/layout';

export function AddToTask(props: {
  task: Task;
  onAdded: () => void;
  beside: ReactNode;
}): ReactNode {
  const { task, onAdded, beside } = props;
  const [text, setText] = useState('');
  return (
    <View style={layout.tightRow}>
      <View style={layout.fill}>
        <ItemEntry
          value={text}
          onChangeText={setText}
          onAdd={(lines) => {
            const addItems = lines.map((line) => ({ ...line, id: newId() }));
            setText('');
            queueEdit(task, { addItems }).then(onAdded, toastFailure);
          }}
          room={LIMITS.items - task.itemCount}
          category={task.category}
          listed={task.items}
        />
      </View>
      {text === '' && beside}
    </View>
  );
}
