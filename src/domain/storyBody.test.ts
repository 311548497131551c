import fc from 'fast-check';

import { flattenBlocks, getPlainText, parseStoryBody, type TableBlock } from './storyBody';
import { measureTableColumns } from './tableColumns';

function buildText(text: string, role = 'paragraph') {
  return { type: 'text', role, spans: [{ type: 'span', text }] };
}

describe('parseStoryBody', () => {
  test.each([
    [
      '<h2>Tax</h2>\n<h3>Slabs</h3>',
      [buildText('Tax', 'heading'), buildText('Slabs', 'subheading')],
    ],
    ['Bare text', [buildText('Bare text')]],
    ['<p>Tata &amp; Kia&nbsp;&#8377;5 &lt;b&gt;</p>', [buildText('Tata & Kia\u00a0₹5 <b>')]],
    ['<p> </p><ul> </ul><table></table><blockquote></blockquote>', []],
    ['<hr>', [{ type: 'divider' }]],
    [
      '<blockquote><p>16%</p><p>more</p></blockquote>',
      [{ type: 'callout', blocks: [buildText('16%'), buildText('more')] }],
    ],
    [
      '<ol>\n<li>One<ul><li>Inner</li></ul></li>\n</ol>',
      [
        {
          type: 'list',
          isOrdered: true,
          items: [
            [buildText('One'), { type: 'list', isOrdered: false, items: [[buildText('Inner')]] }],
          ],
        },
      ],
    ],
    [
      '<p>Above <img src="https://example.com/a.webp" alt="A plate"> below</p>',
      [
        buildText('Above'),
        { type: 'image', url: 'https://example.com/a.webp', description: 'A plate' },
        buildText('below'),
      ],
    ],
    [
      '<table><thead><tr><th>Item</th></tr></thead><tbody><tr><td>Tax</td></tr></tbody></table>',
      [
        {
          type: 'table',
          rows: [
            { isHeader: true, cells: [[buildText('Item')]] },
            { isHeader: false, cells: [[buildText('Tax')]] },
          ],
        },
      ],
    ],
  ])('reads %j', (html, expected) => {
    expect(parseStoryBody(html)).toEqual(expected);
  });

  test('nested inline tags combine', () => {
    expect(parseStoryBody('<a href="https://example.com"><b>RTO</b></a>')).toMatchObject([
      { spans: [{ text: 'RTO', isBold: true, url: 'https://example.com' }] },
    ]);
  });

  test('a paragraph that is emphasized throughout is a note', () => {
    expect(parseStoryBody('<p><em>Estimates.</em></p><p>An <em>estimate</em></p>')).toMatchObject([
      { role: 'note' },
      { role: 'paragraph' },
    ]);
  });

  test('whitespace collapses as in a browser', () => {
    const blocks = parseStoryBody('<p>\n  One <b> two</b>\n <i>three</i><br>\n four <br></p>');

    expect(getPlainText(blocks)).toBe('One two three\nfour');
  });

  test.each([
    '<a>Text</a>',
    '<a href="javascript:alert(1)">Text</a>',
    '<a href=" JaVa&#x53;cript:alert(1)//https://example.com">Text</a>',
    '<a href="pahiya://backup">Text</a>',
    '<a href="http://example.com">Text</a>',
    '<script>alert(1)</script>Text<style>p { color: red }</style>',
    '<iframe src="https://example.com">Fallback</iframe>Text<!-- Comment -->',
    '<img alt="No source">Text<img src="file:///photo.png"><img src="data:image/png;base64,AA">',
    '<div onclick="alert(1)"><font>Text</font></div>',
  ])('%s is plain text', (html) => {
    expect(parseStoryBody(html)).toEqual([buildText('Text')]);
  });

  test('extreme nesting does not overflow the stack', () => {
    expect(parseStoryBody(`<p>Text</p>${'<b>'.repeat(20_000)}`)).toEqual([buildText('Text')]);
  });

  test('any markup gives only HTTPS links and no blank text', () => {
    const token = fc.constantFrom(
      ...'p,ul,li,table,tr,td,blockquote,b,script'
        .split(',')
        .flatMap((tag) => [`<${tag}>`, `</${tag}>`]),
      '<a href="javascript:x">',
      '<a href="https://example.com">',
      '<br>',
      '<',
      ' ',
      'word',
    );
    fc.assert(
      fc.property(fc.array(token, { maxLength: 60, size: 'max' }), (tokens) => {
        for (const block of flattenBlocks(parseStoryBody(tokens.join('')))) {
          if (block.type !== 'text') continue;
          expect(getPlainText([block]).trim()).not.toBe('');
          for (const { url } of block.spans)
            expect([undefined, 'https://example.com']).toContain(url);
        }
      }),
    );
  });
});

test('measureTableColumns finds the figures and the longest words, also in a short row', () => {
  const [table] = parseStoryBody(`<table>
    <tr><th>State</th><th>Road tax</th><th>Rate</th></tr>
    <tr><td>Tamil Nadu</td><td>₹1,04,000</td><td>14% plus cess</td></tr>
    <tr><td>Delhi</td><td>7%</td></tr></table>`);

  expect(measureTableColumns(table as TableBlock)).toEqual([
    { longestWordLength: 5, longestTextLength: 10, isNumeric: false },
    { longestWordLength: 9, longestTextLength: 9, isNumeric: true },
    { longestWordLength: 4, longestTextLength: 13, isNumeric: false },
  ]);
});
