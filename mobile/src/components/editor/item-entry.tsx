import {
  LIMITS,
  LONGEST_PASTE,
  parseItemLines,
  readItemList,
  type Category,
  type ItemLine,
  type Suggestion,
} from '@errand/core';
import { useQuery } from '@tanstack/react-query';
import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import CornerDownLeft from 'lucide-react-native/icons/corner-down-left';
import History from 'lucide-react-native/icons/history';
import Plus from 'lucide-react-native/icons/plus';
import { useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type TextInput } from 'react-native';

import { readClipboard } from '@/lib/device/clipboard';
import { useBeforePaste } from '@/lib/device/paste';
import { rankSuggestions } from '@/lib/editor/suggestions';
import { queries } from '@/lib/server-data/queries';
import { colors } from '@/theme';

import { Chip, ChipStrip } from '../kit/choices';
import { IconButton } from '../kit/icon-button';
import { layout } from '../kit/layout';
import { TextField } from '../kit/text-field';

/** More than this at one stroke was pasted, and becomes rows without waiting for Enter. */
const PASTED_CHARACTERS = 80;

const unbroken = (text: string): string => text.split('\n').join('');
const lineBreaks = (text: string): number => text.length - unbroken(text).length;

/** The recent items are on the device; only a longer history is searched on the server. */
function usePastItems(typedName: string): Suggestion[] {
  const recent = useQuery(queries.suggestions).data?.suggestions ?? [];
  const prefix = Array.from(typedName.toLowerCase()).slice(0, 3);
  const older = useQuery({
    ...queries.suggestionsFor(prefix.join('')),
    enabled: recent.length >= LIMITS.suggestions && prefix.length === 3,
  });
  return [...recent, ...(older.data?.suggestions ?? [])];
}

interface ItemEntryProps {
  value: string;
  onChangeText: (text: string) => void;
  /** The caller empties the field. */
  onAdd: (lines: ItemLine[], typed: string) => void;
  problem?: string;
  /** How many more items the list may take. */
  room: number;
  category: Category;
  listed: { name: string }[];
  /** Offers past items and Paste before anything is typed. */
  eager?: boolean;
}

export function ItemEntry({
  value,
  onChangeText,
  onAdd,
  problem,
  room,
  category,
  listed,
  eager,
}: ItemEntryProps): ReactNode {
  const { t } = useTranslation();
  const input = useRef<TextInput>(null);
  const [refusal, setRefusal] = useState<string>();
  const [hint, setHint] = useState<string>();
  const [typed] = parseItemLines(value);
  const pastItems = usePastItems(typed?.name ?? '');
  const suggestions =
    room > 0 && (eager || typed)
      ? rankSuggestions(
          pastItems,
          typed?.name ?? '',
          category,
          listed.map((item) => item.name),
        )
      : [];

  function commit(text: string): void {
    const list = readItemList(text, room);
    setHint(undefined);
    setRefusal(list.ok ? undefined : t(`editor.paste.${list.reason}`, { limit: list.limit }));
    if (list.ok && list.items.length > 0) onAdd(list.items, text);
  }

  /** Makes rows of an Enter or a paste. False for ordinary typing. */
  function takeRows(text: string): boolean {
    const broken = lineBreaks(text) > lineBreaks(value);
    if (!broken && text.length - value.length <= PASTED_CHARACTERS) return false;
    // In a browser Enter arrives as a line break, wherever the cursor was.
    commit(unbroken(text) === unbroken(value) ? value : text);
    return true;
  }
  useBeforePaste(input, takeRows);

  function change(text: string): void {
    if (takeRows(text)) return;
    setRefusal(undefined);
    onChangeText(text);
  }

  async function paste(): Promise<void> {
    const text = await readClipboard();
    if (text?.trim()) return commit(value ? `${value}\n${text}` : text);
    setHint(t('editor.pasteByHand'));
    input.current?.focus();
  }

  function accept({ name, quantity, unit }: Suggestion): void {
    const measured = typed && (typed.quantity !== 1 || typed.unit !== null || typed.note !== null);
    onAdd([measured ? { ...typed, name } : { name, quantity, unit, note: null, section: null }], value);
    if (value) input.current?.focus();
  }

  const fault = refusal ?? problem;
  return (
    <View style={layout.tightStack}>
      <TextField
        ref={input}
        label={t('editor.addItem')}
        labelHidden
        placeholder={t(eager ? 'editor.addItemExample' : 'editor.addItem')}
        value={value}
        onChangeText={change}
        onSubmitEditing={() => commit(value)}
        fault={fault ? { message: fault } : undefined}
        hint={hint}
        // Only a multi-line field keeps the line breaks of a pasted list.
        multiline
        // Enough to be refused as too long, without the field laying out a megabyte first.
        maxLength={LONGEST_PASTE + 1}
        numberOfLines={1}
        submitBehavior="submit"
        enterKeyHint="enter"
        before={value === '' && <Plus size={18} color={colors.muted} />}
        button={
          value !== '' && (
            <IconButton
              bare
              icon={CornerDownLeft}
              label={t('editor.add')}
              onPress={() => {
                commit(value);
                input.current?.focus();
              }}
            />
          )
        }
      />
      {(eager || suggestions.length > 0) && (
        <ChipStrip>
          {eager && value === '' && (
            <Chip
              icon={ClipboardPaste}
              label={t('editor.pasteList')}
              onPress={() => void paste()}
            />
          )}
          {suggestions.map((suggestion) => (
            <Chip
              key={suggestion.name}
              icon={History}
              label={suggestion.name}
              onPress={() => accept(suggestion)}
            />
          ))}
        </ChipStrip>
      )}
    </View>
  );
}
