import { XMLValidator } from 'fast-xml-parser';
import fc from 'fast-check';
import { markup, unescaped } from '../markup';

test('interpolated text stays text, in an element and in an attribute', () => {
  const id = `<b a="1" c='2'>&`;
  const escaped = '&lt;b a=&quot;1&quot; c=&#39;2&#39;&gt;&amp;';
  expect(markup`<td title="${id}">${id}</td>`.text).toBe(`<td title="${escaped}">${escaped}</td>`);
});

test('markup nests unescaped, lists are joined, and only 0 of the falsy values is written', () => {
  const cells = ['<5', 0].map((value) => markup`<td>${value}</td>`);
  expect(markup`<tr>${cells}${[false, null, undefined]}</tr>`.text).toBe(
    '<tr><td>&lt;5</td><td>0</td></tr>',
  );
});

test('characters that XML forbids are dropped, and all others kept', () => {
  expect(markup`${'a\u0000\u001b\ud800\uffffb\t\n岩🪨'}`.text).toBe('ab\t\n岩🪨');
});

test('any text gives well-formed XML and can be read back', () => {
  const text = fc.array(fc.oneof(fc.string(), fc.constantFrom('&lt;', '&amp;', ']]>')));
  fc.assert(
    fc.property(text, (pieces) => {
      expect(XMLValidator.validate(markup`<a b="${pieces}">${pieces}</a>`.text)).toBe(true);
      expect(unescaped(markup`${pieces}`.text)).toBe(pieces.join(''));
    }),
    { seed: 1 },
  );
});
