import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import type { SeenItem } from '@/lib/checklist/seen-list';
import { dotted } from '@/lib/format';
import { categoryColors, colors, space } from '@/theme';

import { AppText, Caption } from '../kit/app-text';
import { layout } from '../kit/layout';
import type { Line, RowWords } from './use-row-words';

export type RowLook = 'wanted' | 'plain' | 'done' | 'removed';

interface RowTextProps {
  item: SeenItem;
  words: RowWords;
  look: RowLook;
  status: Line | null;
  /** The room kept for the status, on one line, so that a tick changes no row's height. */
  statusHeight?: number;
  /** The words whose room the row has. What differs from them is cut to one line. */
  roomOf?: SeenItem;
  style?: StyleProp<ViewStyle>;
}

export function RowText(props: RowTextProps): ReactNode {
  const { item, words, look, status, statusHeight, roomOf = item, style } = props;
  const linesOf = (field: 'name' | 'note' | 'answer'): 1 | undefined =>
    item[field] === roomOf[field] ? undefined : 1;
  const quantity = words.quantity(item);
  const conversation = words.conversation(item);
  const faded = look === 'done' || look === 'removed';
  const struck = look === 'removed' && styles.struck;
  // A note that the row has no room for takes the status line.
  const newNote = item.note !== null && roomOf.note === null && status;

  const name = (
    <AppText
      variant="strong"
      color={faded ? colors.muted : colors.text}
      numberOfLines={linesOf('name')}
      style={[layout.shrink, struck]}
    >
      {item.name}
    </AppText>
  );
  const statusText = status && (
    <Caption color={status.color} numberOfLines={statusHeight ? 1 : undefined}>
      {newNote ? dotted(item.note, status.text) : status.text}
    </Caption>
  );
  return (
    <View style={[style, statusHeight && !status ? { paddingVertical: statusHeight / 2 } : null]}>
      {quantity ? (
        <View style={[styles.nameLine, !linesOf('name') && styles.wraps]}>
          {name}
          <AppText
            variant="control"
            bold
            color={look === 'wanted' ? categoryColors.grocery : colors.muted}
            style={[styles.quantity, struck]}
          >
            {quantity}
          </AppText>
        </View>
      ) : (
        name
      )}
      {item.note && !newNote ? (
        <Caption numberOfLines={linesOf('note')}>{item.note}</Caption>
      ) : null}
      {conversation && (
        <Caption color={conversation.color} numberOfLines={linesOf('answer')}>
          {conversation.text}
        </Caption>
      )}
      {statusText && statusHeight ? (
        <View style={[styles.status, { height: statusHeight }]}>{statusText}</View>
      ) : (
        statusText
      )}
    </View>
  );
}

/** A row that the owner has changed: its former words, unseen, keep its height. */
export function HeldRowText({ style, ...text }: RowTextProps & { roomOf: SeenItem }): ReactNode {
  return (
    <View style={style}>
      <View aria-hidden style={styles.unseen}>
        <RowText {...text} item={text.roomOf} status={null} />
      </View>
      <View style={styles.over}>
        <RowText {...text} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  nameLine: { flexDirection: 'row', alignItems: 'baseline', columnGap: space.sm },
  wraps: { flexWrap: 'wrap' },
  quantity: { maxWidth: '100%' },
  struck: { textDecorationLine: 'line-through' },
  status: { justifyContent: 'center' },
  unseen: { opacity: 0 },
  over: {
    position: 'absolute',
    top: -space.sm,
    bottom: -space.sm,
    left: 0,
    right: 0,
    justifyContent: 'center',
    overflow: 'hidden',
  },
});
