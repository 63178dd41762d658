// The words that the item reader knows, in English and Burmese. Model-written.
// An entry is a small pattern, and an underscore in it stands for a space.

function list(words: string): string[] {
  return words
    .normalize('NFC')
    .trim()
    .split(/\s+/)
    .map((word) => word.replace(/_/g, ' '));
}

/** Units that count things. */
export const COUNT_UNITS = list(`
  bags? bars? bottles? btls? box(?:es)? bunch(?:es)? bundles? cans? cartons? cases? cloves? crates?
  cups? heads? jars? jugs? loaf loaves packs? packets? packages? pkts? pks? pkgs? pairs? pieces? pcs?
  plates? portions? pots? reams? rolls? sachets? sacks? servings? sets? sheets? slices? sticks?
  strips? tablets? tabs capsules? tins? trays? tubes? tubs? bowls? blocks? punnets? units? stalks? nos
  လုံး ခု ထုပ် ထုတ် ဘူး ဗူး ပုလင်း စည်း စီး ကောင် ချပ် ချောင်း ရွက် ကတ် ကဒ် အိတ် ပွဲ ခွက် တုံး တောင့် လိပ်
  အုပ် ထည် စုံ ရန် ရံ ဖီး ခိုင် ပင် ပွင့် ဖူး ပြား ခွေ ဖာ ပုံး ပါကင် ဒါဇင် တွဲ စိတ် ကွင်း လက် ခြမ်း ပန်းကန် ချိုင့် တက်
`);

/** Units of weight, volume and length. Beside a count they give the size of each thing. */
export const BULK_UNITS = list(`
  kgs? kilos? kilograms? g gr gms? grams? lbs? pounds? oz ounces? viss ticals?
  l lt ltrs? litres? liters? ml cl dl gal gallons? pints? quarts? metres? meters? yards? tbsp tsp
  ပိဿာ ပိသာ ပိသ္သာ ကျပ်သား ပြည် တင်း ကီလို ကီလိုဂရမ် ဂရမ် လီတာ ပေါင် ဂါလံ ဂါလန် ကိုက် မီတာ
`);

/** As much as a sum of money buys. */
export const WORTH_UNITS = list(`
  (?:ကျပ်_?)?[ဖဘ]ိုး ကျပ် (?:ks|kyats?|mmk|baht|dollars?)(?:['’]?_worth)?
`);

/** Burmese measures that hold no number: a quarter viss, a half, half a viss. */
export const FIXED_MEASURES = list('အစိတ်သား တစ်ဝက် တဝက် ပိဿာဝက် ပြည်ဝက် ကီလိုဝက် ဒါဇင်ဝက်');

/** Words that may follow a Burmese unit with no space: about, each, only, buy, take. */
export const PARTICLES = list('လောက် ခန့် စီ ပဲ ဝယ် ယူ နော်');

/** Before a measure, these make it a rough one. */
export const ROUGHLY = list('about around approx\\.? approximately roughly at_least up_to ~');

/** Burmese words that end in what looks like a number: disposable, child, plastic, sea fish. */
export const NOT_NUMBERS = list(`
  ခါသုံး ကလေးသုံး အိမ်သုံး ရုံးသုံး စားသုံး စဉ်သုံး အသုံး ကလေး အသေးလေး စတစ် အနှစ် ပါဆယ် ကိုကိုး ထောင့်
  ပင်လယ်ငါး မြစ်ငါး ရေချိုငါး ရေငန်ငါး
`);

/** After one of these, a number is part of the name, even with a unit: omega 3 capsules. */
export const MODEL_LABELS = list('size sz no spf omega iphone stage of နံပါတ် ဆိုဒ် အမှတ်');

/** After one of these, a number with no unit is part of the name: step 2, by 5. */
export const NUMBER_LABELS = list(`
  number num vitamin step level grade type model series version gen
  ipad galaxy pixel note windows playstation ps xbox wd formula age ages aisle room shade
  chapter volume vol part page in for at by before after under over to or than x and အရွယ်
`);

/** Before one of these, a number is part of the name: 60 W, 3 in 1, 7 up. */
export const NUMBER_NAMES = list(`
  mg mcg iu w watts? v volts? mah amps? mm cm m ft foot feet inch(?:es)? in gb tb gsm ply percent
  pin way up plus spice minutes? hours? days? months? years? am pm eleven island star grain seed
  musketeers seas a_day cheese_pizza bean_salad ring_binders? hole_punch to or and
`);

/** Names that begin with a unit's word, so that a number before them counts the whole name. */
export const UNIT_LIKE_NAMES = list(`
  cup_?(?:noodles?|cakes?) (?:can|tin|bottle|jar)_(?:openers?|brush(?:es)?) box_(?:cutters?|files?)
  tin_foil pound_cakes? roll_on bar_soaps? pot_noodles? sheet_masks? tablet_cases? pot_plants?
  [a-z]{3,}_(?:&|and)_(?!a_half)
`);

/** A phrase that opens with one of these is a remark on the item before it. */
export const REMARK_OPENERS = list(`
  not no(?!\\.) if any either preferably ideally but or only about for from with without each
  please pls plz thanks the_\\w+_(?:ones?|kind|brand)
`);

/** A phrase made only of these describes the item before it. */
export const DESCRIPTIONS = list(`
  small medium large big extra ripe fresh frozen dried organic red green yellow white brown black
  blue whole skimmed semi low full fat free range boneless skinless unsalted salted unsweetened
  plain sliced chopped diced minced grated peeled ground cheap cheapest spicy mild cold ones? size
  sifted melted softened beaten crushed drained shredded cubed finely thinly optional to_taste
  အကြီး အသေး အလတ် အမှည့် အစိမ်း အနီ အဖြူ
`);

/** A line that only says "this is a list". */
export const TITLES = list(`
  (?:(?:my|our|the|weekly|today['’]s)_)?(?:shopping|grocery|market|to[-_]buy)_list
  items?_(?:qty|quantity)(?:_units?)? shopping groceries list items? (?:things_)?to_(?:buy|get) (?:(?:please|pls|can_you)_)?(?:buy|get) (?:we_)?need
  (?:[ဈစ]ျ?ေး)?(?:ဝယ်(?:ရန်|စရာ|ရမယ့်|ရမည့်)?)?_?(?:ပစ္စည်း)?စာရင်း (?:[ဈစ]ျ?ေး)?ဝယ်(?:ရန်|စရာ|ရမှာ)(?:များ|တွေ)?
  ဝယ်(?:ခဲ့)?(?:ပေး)?ပါ
`);

/** After a number, these give a strength or a size: 2%, 500 mg. */
export const STRENGTHS = list(
  '% percent mg mcg iu w watts? v volts? mah mm cm inch(?:es)? gb gsm ply',
);

/** Greetings, thanks and a chat app's own lines. A line made only of these names nothing to buy. */
export const SMALL_TALK = list(`
  hi hello hey good_(?:morning|afternoon|evening) thanks?(?:_you)?(?:_(?:a_lot|so_much|very_much))?
  many_thanks thx tq ty cheers ok(?:ay)? please pls plz bye love_you see_you(?:_(?:soon|later))?
  that['’]?s_(?:all|it) xx+ sent_from_my_\\w+ <?(?:media|image|video|audio|sticker)_omitted>?
  this_message_was_deleted forwarded(?:_message)? (?:can|could)_you_(?:please_)?(?:buy|get|pick_up)(?:_(?:these|me))?
  ကျေးဇူး(?:အများကြီး)?(?:တင်)?(?:ပါ)?(?:တယ်|ပဲ)? မင်္ဂလာပါ ဟုတ်ကဲ့(?:ပါ)? အိုကေ ဒါပဲ ဒါပါပဲ
  ဝယ်ခဲ့(?:ပေး)?(?:ပါ)?(?:ဦး|အုံး)?
`);

/** These may follow small talk: "thanks mum", ကျေးဇူးပါနော်. */
export const FORMS_OF_ADDRESS = list(`
  mum mom dad son dear love darling all everyone guys again
  နော် ရှင် ရှင့် ခင်ဗျာ ဗျ သား သမီး အမေ အဖေ
`);

/** Parts of a shop, and shops. Above other lines, one of these is a heading and not a thing. */
export const SECTION_NAMES = list(`
  produce fruits? veg veggies vegetables meats? seafood dairy bakery deli frozen pantry spices
  (?:fruits?|meat|dairy)_(?:and|&)_[a-z]+ (?:dry|canned|tinned)_goods snacks drinks beverages
  household cleaning toiletries stationery hardware medicines? pharmacy chemist market supermarket
  groceries others? misc
  ဟင်းသီးဟင်းရွက် အသီးအရွက် အသီးအနှံ သစ်သီး အသားငါး သားငါး အသား ကုန်ခြောက် ကုန်စုံ(?:ဆိုင်)? ဆေးဆိုင် ဈေး
  စျေး အိမ်သုံး(?:ပစ္စည်း)? အခြား
`);

/** Headings of a table's column of tick boxes. */
export const TICK_HEADINGS = list(
  'done bought got(?:_it)? purchased checked ticked [✓✔✅☑] ဝယ်ပြီး ပြီး',
);

export const TOTAL_LABELS = list('(?:grand_|sub_?)?total စုစုပေါင်း');

/** Column headings. Of two that fit the same field, the one listed first takes it. */
export const COLUMN_HEADINGS = {
  name: list(`
    (?:item|product)_?name items? products? name ingredients? articles? goods what things? groceries
    ပစ္စည်း_?(?:အမည်|နာမည်|များ)? ကုန်ပစ္စည်း(?:အမည်)? အမည် နာမည် အမျိုးအမည် (?:item_)?description particulars
  `),
  quantity: list(`
    qty quantity (?:qty|quantity)_(?:needed|required|wanted|to_buy) quantities
    qnty count how_many how_much အရေ_?အတွက် ဦးရေ ပမာဏ amount amt pcs
  `),
  unit: list('units? uom unit_of_measure measure ယူနစ် ရေတွက်ပုံ အတိုင်းအတာ'),
  note: list('notes? remarks? comments? memo details? မှတ်ချက် မှတ်စု description'),
  section: list('section aisle category department dept group ကဏ္ဍ အုပ်စု အမျိုးအစား'),
  serial: list('# no nr sr sr_no s/n sn s_no id စဉ် စဥ် အမှတ်စဉ် နံပါတ်'),
};
