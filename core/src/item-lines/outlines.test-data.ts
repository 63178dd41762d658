// Model-labelled.
/** A list, its rows written as "section/name|amount|note", and the lines that it leaves out. */
export const OUTLINES: Record<string, [text: string, rows: string[], leftOut?: string[]][]> = {
  'a heading is the section of the rows below it': [
    [
      'For Grandpa:\nparacetamol 2 strips\nAvoid:\npeanuts',
      ['For Grandpa/paracetamol|2 strips', 'Avoid/peanuts'],
    ],
    ['ဈေး:\nငါး ၅၀ သား\nဝယ်ပြီးသား：\nဆန် ၂ ပြည်', ['ဈေး/ငါး|50 သား', 'ဝယ်ပြီးသား/ဆန်|2 ပြည်']],
    ["milk\nDon't buy:\nbeef", ['milk', "Don't buy/beef"]],
    ['Avoid:\npeanuts\nBuy:\nmilk', ['Avoid/peanuts', 'Buy/milk']],
    ['Groceries:\nmilk\nPharmacy:\nORS', ['Groceries/milk', 'Pharmacy/ORS']],
    ['DAIRY\nmilk\nMEAT\nbeef', ['DAIRY/milk', 'MEAT/beef']],
    ['Ko Min\n- milk\nSu Su\n- tea', ['Ko Min/milk', 'Su Su/tea']],
    ['milk\n- eggs\n- tea', ['milk', 'eggs', 'tea']],
    ['== Market ==\nrice\n[Chemist]\nORS', ['Market/rice', 'Chemist/ORS']],
    ['Aisle 3: milk, eggs\nbread', ['Aisle 3/milk', 'Aisle 3/eggs', 'bread']],
    ['Dairy:\n---\nmilk\n\neggs\n---\nrice', ['Dairy/milk', 'Dairy/eggs', 'rice']],
    ['Item\tQty\tCategory\nrice\t5\tDry\nbeef\t1.5\tMeat', ['Dry/rice|5', 'Meat/beef|1.5']],
    ['Dairy:\t\nmilk\t2\nVeg:\t\nonions\t3', ['Dairy/milk|2', 'Veg/onions|3']],
    ['Item\tQty\nDairy:\t\nmilk\t2', ['Dairy/milk|2']],
  ],
  'a name with a colon among amounts is a row': [
    ['Eggs:\nButter:\nMilk: 2 l', ['Eggs', 'Butter', 'Milk|2 l']],
    ['Milk: 2\nEggs:\nbread', ['Milk|2', 'Eggs', 'bread']],
    ['ကြက်ဥ:\nဆန်: ၂ ပြည်', ['ကြက်ဥ', 'ဆန်|2 ပြည်']],
    ['Dairy:\nMilk: 2\nEggs: 6', ['Dairy/Milk|2', 'Dairy/Eggs|6']],
    ['Milk:\n2 bottles\nbread', ['Milk|2 bottles', 'bread']],
  ],
  'titles, empty headings and small talk are left out in sight': [
    ['Shopping list: milk, eggs', ['milk', 'eggs'], ['Shopping list:']],
    ['Market:\nVeg:\nonions', ['Veg/onions'], ['Market:']],
    [
      'Can you get these on your way home:\nmilk',
      ['milk'],
      ['Can you get these on your way home:'],
    ],
    [
      'Please do not buy any of these things:\nbeef',
      ['Please do not buy any of these things', 'beef'],
    ],
    ['Hi Ko Min,\nmilk\nthanks mum ❤️\n🙏', ['milk'], ['Hi Ko Min,', 'thanks mum ❤️', '🙏']],
    ['မင်္ဂလာပါ\nဆား\nကျေးဇူးပါနော်', ['ဆား'], ['မင်္ဂလာပါ', 'ကျေးဇူးပါနော်']],
    ['Hello Kitty stickers\nokra', ['Hello Kitty stickers', 'okra']],
    ['Thanks!', ['Thanks!']],
    ['Week\nItem;Qty\nrice;5\nTotal;5\nThanks!', ['rice|5'], ['Week', 'Total 5', 'Thanks!']],
    ['Fruit,Qty\napple,3', ['apple|3'], ['Fruit Qty']],
  ],
  'ticked lines are left out where others are not ticked': [
    ['✅ milk\n☐ bread', ['bread'], ['✅ milk']],
    ['✅ milk\nbread ✅', ['milk', 'bread']],
    ['milk ✓\n~tea~\n1. [x] jam\nbread', ['bread'], ['milk ✓', '~tea~', '1. [x] jam']],
    ['Dairy:\n✔️ နို့\nVeg:\nဂျင်း', ['Veg/ဂျင်း'], ['Dairy:', '✔️ နို့']],
    ['Item,Qty,Note\nrice,5,new ✅\n✅ tea,2,\noil,1,', ['rice|5|new ✅', 'oil'], ['✅ tea 2']],
    ['Item,Qty,Bought?\nrice,5,yes\ntea,2,no', ['tea|2'], ['rice 5 yes']],
    ['Item,Qty,Urgent\nrice,5,TRUE\ntea,2,FALSE', ['rice|5|Urgent: TRUE', 'tea|2|Urgent: FALSE']],
  ],
  'only a sender goes with the time of a message': [
    ['[10:32] eggs: 6\n[10:33] rice: 5 kg', ['eggs|6', 'rice|5 kg']],
    ['[၁၀:၃၂] ကြက်ဥ: ၁၀ လုံး', ['ကြက်ဥ|10 လုံး']],
    ['[10:32] batteries: 4 (AA)\n[10:33] rice: jasmine', ['batteries|4|AA', 'rice: jasmine']],
    ['[10:32] Su: eggs: 6\n[10:33] Su: 6 rolls', ['eggs|6', 'rolls|6']],
    ['[10:32] Dairy:\n[10:33] milk', ['Dairy/milk']],
  ],
  'bare numbers are quantities, and an address joins the row above': [
    [
      '1 kg rice\n2 bottles oil\n3 cans tuna\n4 packs tea\n5 eggs',
      ['rice|1 kg', 'oil|2 bottles', 'tuna|3 cans', 'tea|4 packs', 'eggs|5'],
    ],
    ['1\tjam\n2\ttea\n3\toil\n4\tham\n5\tgin', ['jam', 'tea|2', 'oil|3', 'ham|4', 'gin|5']],
    ['lamp x2\nhttps://a.example/x\nbulb', ['lamp|2|https://a.example/x', 'bulb']],
  ],
};
