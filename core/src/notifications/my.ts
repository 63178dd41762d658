import type { Phrases } from './en';

export const my: Phrases = {
  deletedUser: 'အကောင့်ဖျက်ထားသူ',
  deletedTask: 'ဖျက်လိုက်သော အလုပ်',
  test: 'အဆင်ပြေပါသည်။ Errand ပိတ်ထားချိန်တွင် ဤနေရာမှ အသိပေးပါမည်။',
  join: (sentences) => sentences.join('။ ') + (sentences.length > 1 ? '။' : ''),
  kinds: {
    assigned: (p) => `${p.name} က ${p.title} ဝယ်ပေးရန် မှာထားပါသည်`,
    submitted: (p) => `${p.name} က ${p.title} အတွက် ${p.total} တင်ပြထားပါသည်`,
    queried: (p) => `${p.name} က ${p.title} ၏ ကျသင့်ငွေကို ပြန်မေးထားပါသည်`,
    taken: (p) => `${p.name} က ${p.title} ကို လက်ခံလိုက်ပါပြီ`,
    left: (p) => `${p.name} သည် ${p.title} ကို ဝယ်ပေးမည့်သူ မဟုတ်တော့ပါ`,
    cancelled: (p) => `${p.name} က ${p.title} ကို ရုပ်သိမ်းလိုက်ပါသည်`,
    changed: (p) => `${p.name} က ${p.title} ကို ပြင်ထားပါသည်`,
    joined: (p) => `${p.name} က ${p.title} အတွက် သင့်ဖိတ်စာကို လက်ခံပါပြီ`,
    asked: (p) => `${p.name} က ${p.title} ရှိ ${p.item} အကြောင်း မေးထားပါသည် - ${p.text}`,
    answered: (p) => `${p.name} က ${p.title} ရှိ ${p.item} အကြောင်း ဖြေထားပါသည် - ${p.text}`,
  },
  blanked: {
    asked: (p) => `${p.name} က ${p.title} အကြောင်း မေးခဲ့ပါသည်`,
    answered: (p) => `${p.name} က ${p.title} ရှိ သင့်မေးခွန်းကို ဖြေခဲ့ပါသည်`,
  },
  own: {
    cancelled: (p) => `${p.title} ကို ${p.other} ထံမှ သင် ရုပ်သိမ်းလိုက်ပါသည်`,
    left: (p) => `${p.title} ကို ${p.other} ထံ သင် ပြန်အပ်လိုက်ပါသည်`,
    queried: (p) => `ဝယ်ပေးသူ မရှိတော့သော ${p.title} ကို သင် ပြန်ဖွင့်လိုက်ပါသည်`,
  },
  submittedWithCash: {
    pay: (p) => `${p.cash} ကြိုပေးထားသဖြင့် ${p.amount} ထပ်ပေးရပါမည်`,
    return: (p) => `${p.cash} ကြိုပေးထားသဖြင့် ${p.name} က ${p.amount} ပြန်အမ်းပါမည်`,
    even: () => 'ကြိုပေးငွေနှင့် ကွက်တိဖြစ်သဖြင့် ပေးစရာ အမ်းစရာ မရှိပါ',
  },
  paid: {
    pay: (p) => `${p.name} က ${p.title} အတွက် ${p.amount} ပေးချေပြီးပါပြီ`,
    return: (p) => `${p.name} က ${p.title} အတွက် ပိုငွေ ${p.amount} ပြန်ရပါပြီ`,
    even: (p) => `${p.name} က ${p.title} အတွက် ${p.total} ကို လက်ခံပါပြီ၊ ပေးစရာ မရှိပါ`,
  },
  closed: {
    pay: (p) => `${p.name} က ${p.title} အတွက် ${p.amount} လက်ခံရရှိပါပြီ`,
    return: (p) => `${p.name} က ${p.title} အတွက် ${p.amount} ပြန်အမ်းပြီးကြောင်း အတည်ပြုပါပြီ`,
    even: (p) => `${p.name} က ${p.title} ရှင်းပြီးကြောင်း အတည်ပြုပါပြီ၊ ပေးစရာ မရှိပါ`,
  },
  kept: {
    ticked: (p) => `ပစ္စည်း ${p.ticked} ခု အမှန်ခြစ်ထားခဲ့ပါသည်`,
    prices: (p) => `ဈေးစုစုပေါင်းမှာ ${p.prices} ဖြစ်ပါသည်`,
    total: (p) => `နောက်ဆုံး တင်ပြခဲ့သည်မှာ ${p.total} ဖြစ်ပါသည်`,
    yourTotal: (p) => `သင် နောက်ဆုံး တင်ပြခဲ့သည်မှာ ${p.total} ဖြစ်ပါသည်`,
    cash: (p) => `ကြိုပေးငွေမှာ ${p.cash} ဖြစ်ပါသည်`,
  },
};
