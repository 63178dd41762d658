import type { Category } from './vocabulary';

/**
 * The aisles of each category, in the order of a walk through the shop, and what is found in each.
 * Model-written. English words are singular, and an underscore stands for a space. A word in two
 * categories belongs to the first, unless the task's own category has it.
 */
export const AISLE_WORDS = {
  grocery: {
    produce: `
      apple aubergine avocado banana basil berry blueberry bell_pepper broccoli cabbage carrot
      cauliflower celery chili chilli cilantro coconut coriander corn courgette cucumber durian
      eggplant fruit garlic ginger gourd grape green_bean green_pepper guava herb kale leek lemon
      lemongrass lettuce lime mango melon mint mushroom okra onion orange papaya parsley pea peach
      pear pineapple plum potato pumpkin radish red_pepper shallot spinach sprout strawberry tofu
      tomato vegetable watercress watermelon zucchini
      ဂျင်း ကြက်သွန် အာလူး ခရမ်းချဉ် ခရမ်းသီး ငရုတ် နံနံပင် ကန်စွန်း ချဉ်ပေါင် ဂေါ်ဖီ မုန်လာ သံပရာ ငှက်ပျော
      သရက်သီး ပန်းသီး လိမ္မော် သခွား ဟင်းရွက် အသီးအရွက် ဖရဲသီး ဘူးသီး ရုံးပတီ ဖရုံ မုန်ညင်း ပူဒီနာ စပါးလင်
      သင်္ဘောသီး နာနတ် စပျစ် ပြောင်းဖူး ပဲသီး ပဲပင်ပေါက် ပဲပြား မှို ထောပတ်သီး ကွမ်းရွက်`,
    meat: `
      bacon beef breast catfish chicken crab duck fillet fish ham lamb meat mince mutton pork prawn
      rib salmon sausage shrimp squid steak thigh turkey wing
      ငါး ကြက်သား ဝက်သား အမဲသား ဆိတ်သား ဘဲသား ပုစွန် ပုဇွန် ငါးခူ ငါးကြင်း ငါးရံ့ ငါးသလောက် ဂဏန်း
      ပြည်ကြီးငါး ဝက်အူချောင်း ကြက်ပေါင် နံရိုး`,
    dairy: `
      butter cheddar cheese cream egg margarine milk mozzarella yoghurt yogurt
      နို့ ကြက်ဥ ဘဲဥ ငုံးဥ နွားနို့ ဒိန်ချဉ် ထောပတ် ဒိန်ခဲ`,
    bakery: 'bagel baguette bread bun cake croissant muffin tortilla ပေါင်မုန့် ကိတ်မုန့်',
    dryGoods: `
      bean cereal chickpea coconut_milk condensed_milk dried_fish dried_shrimp flour honey
      instant_noodle jam lentil oat oil pasta peanut_butter rice sardine spaghetti sugar tuna
      vermicelli
      ဆန် ဆီ ပဲ သကြား ငါးခြောက် ပုစွန်ခြောက် ငါးသေတ္တာ နို့ဆီ ပဲဆီ နှမ်းဆီ စားအုန်းဆီ ဂျုံမှုန့် ခေါက်ဆွဲခြောက်
      ပေါ်ဆန်း ကြာဇံ ကုလားပဲ ထန်းလျက် ပျားရည်`,
    spices: `
      chili_powder chilli_powder cinnamon cumin curry_powder ketchup masala mayonnaise msg mustard
      paprika paste pepper salt sauce seasoning spice turmeric vinegar
      ဆား ငါးပိ ငံပြာရည် ဟင်းခတ် အချိုမှုန့် နနွင်း ဆနွင်း ငရုတ်သီးမှုန့် ငရုတ်ကောင်း မဆလာ ရှာလကာ ခရုဆီ`,
    snacks: `
      almond biscuit candy cashew chip chocolate cookie cracker crisp nut peanut popcorn sweet
      မုန့် ဘီစကစ် ချောကလက် သကြားလုံး မြေပဲ အာလူးကြော် နေကြာစေ့`,
    drinks: `
      beer coffee coke cola juice lemonade soda tea tea_bag water whisky wine
      ကော်ဖီ လက်ဖက် ရေသန့် အချိုရည် ဘီယာ ဖျော်ရည်`,
    frozen: 'ice ice_cream frozen_pea ရေခဲ',
  },
  food: {
    meals: `
      biryani breakfast burger burrito curry dinner fried_chicken fried_rice chicken_rice hotpot
      kebab lunch mohinga noodle pad_thai pizza ramen sandwich sushi taco takeaway rice chicken
      မုန့်ဟင်းခါး ခေါက်ဆွဲ ထမင်းကြော် ထမင်းဘူး ထမင်းပေါင်း ဒံပေါက် ကြေးအိုး နန်းကြီး ကြက်ကြော် မာလာရှမ်းကော
      ပီဇာ ဘာဂါ ကြာဇံကြော် မုန့်တီ`,
    sides: `
      dumpling fries naan salad samosa soup spring_roll chip
      လက်ဖက်သုပ် အသုပ် ပလာတာ နံပြား အီကြာကွေး စမူဆာ အကြော် ပေါက်စီ`,
    desserts: 'donut pudding cake ice_cream ဖာလူဒါ ရွှေရင်အေး ရေခဲမုန့်',
    drinks: `
      bubble_tea cappuccino espresso iced_coffee latte milk_tea smoothie coffee coke juice tea water
      လက်ဖက်ရည် ကော်ဖီ အချိုရည် ဖျော်ရည်`,
  },
  health: {
    personalCare: `
      conditioner cotton_bud deodorant floss hand_cream lotion mask moisturiser moisturizer
      mouthwash razor sanitary sanitiser sanitizer shampoo shaving_cream shower_gel sunscreen tampon
      toothbrush toothpaste cream
      သွားတိုက်ဆေး သွားတိုက်တံ သွားပွတ်တံ ခေါင်းလျှော်ရည် နှာခေါင်းစည်း လက်သန့်ဆေး သနပ်ခါး လစဉ်သုံး မျက်နှာသစ်`,
    vitamins: `
      calcium fish_oil multivitamin probiotic protein supplement thermometer vitamin zinc
      ဗီတာမင် အားဆေး`,
    baby: 'baby_food baby_powder baby_wipe diaper formula nappy ဒိုက်ပါ နို့ဘူး',
  },
  pharmacy: {
    medicine: `
      amoxicillin antacid antibiotic antihistamine aspirin biogesic cetirizine cough cough_syrup
      decolgen eye_drop ibuprofen inhaler insulin lozenge medicine metformin omeprazole ors
      painkiller panadol paracetamol pill prescription tylenol
      ဆေး ပါရာစီတမော ဓာတ်ဆား ဓါတ်ဆား ချောင်းဆိုး အဖျားကျ အကိုက်အခဲ ခေါင်းကိုက် အစာကြေ မျက်စဉ်း သွေးတိုး
      ဆီးချို နှာစေး ဝမ်းပိတ်ဆေး`,
    firstAid: `
      antiseptic balm bandage cotton_wool gauze ointment plaster cream thermometer
      ပတ်တီး ပလာစတာ လိမ်းဆေး အရက်ပြန် ဝါဂွမ်း ပရုတ်ဆီ`,
  },
  home: {
    cleaning: `
      bin_bag bleach broom bucket cleaner detergent dishwashing laundry mop mosquito soap softener
      sponge tissue toilet_paper toilet_roll trash_bag washing
      ဆပ်ပြာ တံမြက်စည်း တစ်ရှူး အိမ်သာ အမှိုက်အိတ် ခြင်ဆေး ပန်းကန်ဆေး ရေပုံး ကြမ်းတိုက်`,
    kitchen: `
      charcoal cling_film cooker foil kettle lighter match napkin paper_towel
      မီးခြစ် မီးသွေး ဒယ်အိုး`,
    hardware: `
      battery bulb candle extension_cord lightbulb nail padlock screw torch glue tape
      မီးသီး မီးလုံး မီးချောင်း ဖယောင်းတိုင် ဓာတ်ခဲ ဓါတ်ခဲ သော့ခလောက်`,
    linen: 'blanket curtain hanger pillow towel ခေါင်းအုံး ခြင်ထောင်',
  },
  office: {
    paper: 'a4 envelope notebook notepad paper post_it sticky_note စာအုပ် စာရွက် စက္ကူ စာအိတ်',
    writing: 'eraser highlighter marker pen pencil whiteboard ဘောပင် ဘောလ်ပင် ခဲတံ ခဲဖျက်',
    desk: `
      binder calculator folder glue paperclip ruler scissors staple stapler tape
      ဖိုင်တွဲ ပေတံ ချုပ်စက် ကတ်ကြေး ဂဏန်းပေါင်းစက်`,
    computers: 'cartridge ink keyboard mouse printer toner battery ပရင်တာ မှင် မင်ဘူး',
  },
} as const satisfies Record<Exclude<Category, 'other'>, Record<string, string>>;

export type Aisle = {
  [Kind in keyof typeof AISLE_WORDS]: keyof (typeof AISLE_WORDS)[Kind];
}[keyof typeof AISLE_WORDS];
