import type { notifications as english } from '../en/notifications';
import type { Translation } from '../translation';

export const notifications: Translation<typeof english> = {
  notifications: {
    title: 'အသိပေးချက်များ',
    unread_other: 'အသိပေးချက်များ၊ မဖတ်ရသေး {{count}} ခု',
    emptyTitle: 'အသိပေးချက် မရှိသေးပါ',
    emptyMessage: 'အလုပ်ရောက်လာလျှင် သို့မဟုတ် အခြေအနေပြောင်းလျှင် ဤနေရာတွင် ပြပါမည်။',
    new: 'အသစ်',
  },
  push: {
    switch: 'Errand ပိတ်ထားချိန်တွင်လည်း အသိပေးမည်',
    hint: 'အခမဲ့ ntfy အက်ပ်ဖြင့် သင့်ဆာဗာမှ တိုက်ရိုက် ပို့ပါသည်။',
    subscribe: 'ဤဖုန်းတွင် ntfy ကို ထည့်သွင်းပါ။ + ကို နှိပ်၍ အခြားဆာဗာကို ရွေးပြီး အောက်ပါတို့ကို ဖြည့်ပါ။',
    server: 'ဆာဗာ',
    topic: 'ခေါင်းစဉ် (Topic)',
    copy: '{{what}} ကို ကူးယူမည်',
    copied: 'ကူးယူပြီးပါပြီ',
    private:
      'ခေါင်းစဉ်ကို သိသူတိုင်း သင့်အသိပေးချက်များကို ဖတ်နိုင်ပါသည်။ ပိတ်လိုက်လျှင်၊ စကားဝှက်ပြောင်းလျှင် သို့မဟုတ် အခြားစက်များမှ ထွက်လျှင် ပျက်ပြယ်ပါမည်။ iPhone တွင် နောက်ကျနိုင်ပါသည်။',
    open: 'ntfy တွင် ဖွင့်မည်',
    notInstalled: 'ntfy အက်ပ်ကို အရင်ထည့်သွင်းပါ။',
    test: 'စမ်းပို့မည်',
    testSent: 'ပို့ပြီးပါပြီ။ ntfy တွင် ပေါ်လာပါမည်။',
    testFailed: 'ntfy ဆာဗာသို့ မရောက်ပါ။ Errand ဆာဗာ စီမံသူကို ပြောပါ။',
  },
};
