import { i18n, t } from './i18n';

afterEach(() => i18n.changeLanguage('en'));

describe.each(['en', 'my'])("users' text stays text in %s", (language) => {
  test.each([
    '{{title}}',
    '{{reason}}',
    '{{- title}}',
    '$t(common.save)',
    '$t(x, {"a": 1})',
    "$& $1 $` $' $$",
    '<b>&amp;"',
    '{{',
  ])('%s', async (text) => {
    await i18n.changeLanguage(language);
    const key = 'tell.queried';
    const template = i18n.getResource(language, 'translation', key);
    for (const field of ['reason', 'title']) {
      const values = { reason: 'Why?', title: 'Market', [field]: text };
      expect(t(key, values)).toBe(template.replace(/{{(\w+)}}/g, (_, name) => values[name]));
    }
  });
});

test('counts pick their plural form and their digits', async () => {
  const items = (count) => t('task.itemCount', { count });
  expect([1, 1500].map(items)).toEqual(['1 item', '1,500 items']);
  await i18n.changeLanguage('my');
  expect([1, 1500].map(items)).toEqual([
    expect.stringContaining('၁'),
    expect.stringContaining('၁,၅၀၀'),
  ]);
  expect(items(1)).not.toMatch(/[a-z]/i);
});
