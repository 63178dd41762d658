import type { Item } from '@errand/core';
import ExternalLink from 'lucide-react-native/icons/external-link';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ItemChange, SeenItem } from '@/lib/checklist/seen-list';
import { colors, radius, size, space, tones } from '@/theme';

import { AppText } from '../kit/app-text';
import { groupRow, type Place } from '../kit/card';
import { IconButton } from '../kit/icon-button';
import { layout } from '../kit/layout';
import { Touchable } from '../kit/touchable';
import { firstAddressIn, openAddress } from './linked-text';
import { Dots, StateMark, TickMark } from './row-marks';
import { HeldRowText, RowText } from './row-text';
import type { ListMode, RowWords } from './use-row-words';

const PRICE_WIDTH = 64;
/** The price reaches into the empty side of the button beside it. */
const PRICE_OVERLAP = 6;

export interface RowActions {
  tick(item: Item): void;
  openSheet(itemId: string, focus?: 'price'): void;
}

/** What the rows of one list have in common. */
export interface RowSetting {
  mode: ListMode;
  words: RowWords;
  actions: RowActions;
  /** Prices stand in a column of their own. */
  priceColumn: boolean;
  statusHeight: number;
}

export interface RowState {
  item: Item;
  waiting: boolean;
  /** The owner's latest change to it. */
  change?: ItemChange;
  /** The words that it was laid out with, where they differ from the item's. */
  held?: SeenItem;
  removed?: boolean;
}

type ChecklistRowProps = RowState & Place & { setting: RowSetting };

function AddressButton({ note, words }: { note: string | null; words: RowWords }): ReactNode {
  const address = firstAddressIn(note);
  if (!address) return null;
  return (
    <IconButton
      bare
      icon={ExternalLink}
      color={colors.blue}
      label={words.openLabel(address)}
      onPress={() => openAddress(address)}
    />
  );
}

function Price({ item, words }: { item: Item; words: RowWords }): ReactNode {
  if (item.priceMinor === null) return null;
  return (
    <AppText
      variant="control"
      bold
      color={item.checked ? colors.text : colors.muted}
      style={[styles.figures, !item.checked && styles.uncounted]}
    >
      {words.price(item.priceMinor)}
    </AppText>
  );
}

function MoreButton({
  id,
  name,
  setting,
}: {
  id: string;
  name: string;
  setting: RowSetting;
}): ReactNode {
  return (
    <Touchable
      role="button"
      aria-label={setting.words.moreLabel(name)}
      style={styles.button}
      onPress={() => setting.actions.openSheet(id)}
    >
      <Dots />
    </Touchable>
  );
}

function BuyerRow({ item, setting, waiting, change, held, removed }: ChecklistRowProps): ReactNode {
  const { words, actions, priceColumn, statusHeight } = setting;
  const showsPrice = priceColumn && (item.checked || item.priceMinor !== null);
  const text = {
    item,
    words,
    statusHeight,
    look: removed ? 'removed' : item.checked ? 'done' : 'wanted',
    status: words.status(item, { change, waiting, withPrice: !priceColumn }),
    style: layout.fill,
  } as const;
  // The button's room, too, follows the note that the row was laid out with.
  const hasAddress = firstAddressIn((held ?? item).note) !== undefined;
  return (
    <>
      <Touchable
        role="checkbox"
        aria-checked={item.checked}
        disabled={removed}
        style={[styles.target, priceColumn && !showsPrice && styles.overPrice]}
        onPress={() => actions.tick(item)}
      >
        <TickMark ticked={item.checked} removed={Boolean(removed)} />
        {held ? <HeldRowText {...text} roomOf={held} /> : <RowText {...text} />}
      </Touchable>
      {showsPrice && (
        <Touchable
          role="button"
          aria-label={words.priceLabel(item)}
          style={styles.price}
          onPress={() => actions.openSheet(item.id, 'price')}
        >
          {item.priceMinor === null ? (
            <View style={styles.addPrice}>
              <AppText variant="small" color={colors.muted} numberOfLines={1}>
                {words.addPrice}
              </AppText>
            </View>
          ) : (
            <Price item={item} words={words} />
          )}
        </Touchable>
      )}
      {hasAddress && (
        <View style={styles.button}>
          <AddressButton note={item.note} words={words} />
        </View>
      )}
      {removed ? (
        <View style={styles.button} />
      ) : (
        <MoreButton id={item.id} name={item.name} setting={setting} />
      )}
    </>
  );
}

function ReadOnlyRow({ item, setting, waiting }: ChecklistRowProps): ReactNode {
  const { mode, words, priceColumn } = setting;
  return (
    <>
      <View
        role="checkbox"
        aria-checked={item.checked}
        accessible
        aria-disabled
        style={[styles.target, styles.readOnly]}
      >
        <StateMark item={item} over={mode === 'review'} />
        <RowText
          item={item}
          words={words}
          look="plain"
          status={words.status(item, { waiting, withPrice: !priceColumn })}
          style={layout.fill}
        />
        {priceColumn && item.checked && <Price item={item} words={words} />}
      </View>
      {item.note !== null && <AddressButton note={item.note} words={words} />}
    </>
  );
}

export const ChecklistRow = memo(function ChecklistRow(props: ChecklistRowProps): ReactNode {
  const { item, setting, first, last } = props;
  const shopping = setting.mode === 'shop';
  return (
    <View
      style={[groupRow({ first, last }), styles.row, shopping && item.checked && styles.ticked]}
    >
      {shopping ? <BuyerRow {...props} /> : <ReadOnlyRow {...props} />}
    </View>
  );
});

const styles = StyleSheet.create({
  row: { gap: 0 },
  ticked: { backgroundColor: tones.green.fill },
  target: {
    flex: 1,
    minWidth: 0,
    alignSelf: 'stretch',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingLeft: space.md,
    paddingVertical: space.xs,
  },
  // The words wrap the same with a price as without, and the empty column still ticks.
  overPrice: { paddingRight: PRICE_WIDTH - PRICE_OVERLAP },
  readOnly: { paddingRight: space.md, paddingVertical: 6 },
  price: {
    minWidth: PRICE_WIDTH,
    marginRight: -PRICE_OVERLAP,
    alignSelf: 'stretch',
    alignItems: 'flex-end',
    justifyContent: 'center',
  },
  addPrice: {
    maxWidth: PRICE_WIDTH,
    paddingHorizontal: 6,
    paddingVertical: 6,
    borderWidth: size.outline,
    borderStyle: 'dashed',
    borderColor: colors.outline,
    borderRadius: radius.md,
  },
  button: {
    width: size.target,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
  },
  figures: { fontVariant: ['tabular-nums'] },
  uncounted: { textDecorationLine: 'line-through' },
});
