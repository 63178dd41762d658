import type { notifications as english } from '../en/notifications';
import type { Translation } from '../translation';

export const notifications: Translation<typeof english> = {
  notifications: {
    title: 'အသိပေးချက်များ',
    unread_other: 'အသိပေးချက်များ၊ မဖတ်ရသေး {{count}} ခု',
    emptyTitle: 'အသိပေးချက် မရှိသေးပါ',
    emptyMessage: 'အလုပ်ရောက်လာလျှင် သို့မဟုတ် အခြေအနေပြောင်းလျှင် ဤနေရာတွင် ပြပါမည်။',
    kinds: {
      asked: '{{name}} က “{{title}}” အကြောင်း မေးထားပါသည်',
      answered: '{{name}} က “{{title}}” ရှိ သင့်မေးခွန်းကို ဖြေပြီးပါပြီ',
      changed: '{{name}} က “{{title}}” ကို ပြင်ထားပါသည်',
      joined: '{{name}} က “{{title}}” အတွက် သင့်ဖိတ်စာကို လက်ခံပါပြီ',
      assigned: '{{name}} က “{{title}}” ဝယ်ပေးရန် မှာထားပါသည်',
      submitted: '{{name}} က “{{title}}” အတွက် {{amount}} တင်ပြထားပါသည်',
      queried: '{{name}} က “{{title}}” ၏ ကျသင့်ငွေကို ပြန်မေးထားပါသည်',
      paid: '{{name}} က “{{title}}” အတွက် {{amount}} ပေးချေပြီးပါပြီ',
      closed: '{{name}} က “{{title}}” အတွက် ငွေလက်ခံရရှိပါပြီ',
      taken: '{{name}} က “{{title}}” ကို လက်ခံလိုက်ပါပြီ',
      left: '{{name}} သည် “{{title}}” ကို ဝယ်ပေးမည့်သူ မဟုတ်တော့ပါ',
      cancelled: '{{name}} က “{{title}}” ကို ရုပ်သိမ်းလိုက်ပါသည်',
      cancelledWithClaim:
        '{{name}} က “{{title}}” ကို ရုပ်သိမ်းလိုက်ပါသည်။ သင် နောက်ဆုံး တင်ပြခဲ့သည်မှာ {{amount}} ဖြစ်ပါသည်။',
    },
  },
};
