import { renderMarkdown } from '@/lib/domain/markdown/render-markdown';
import { createImageBytes } from '@/tests/factories/media';
import { buildAnswer, buildFile, buildQuestion, buildQuizXml } from '@/tests/factories/moodle-xml';
import { convertFile, convertOneQuestion, listCorrectOptions } from './convert-file';

function convertXmlQuestion(type: string, prompt: string, elements = '') {
  return convertOneQuestion(buildQuizXml(buildQuestion(type, prompt, elements)));
}

function buildPair(criterion: string, option: string) {
  return `<subquestion><text>${criterion}</text><answer><text>${option}</text></answer></subquestion>`;
}

test('treats each option with a positive fraction as correct when several can be chosen', async () => {
  const answers = buildAnswer('MD5', 50) + buildAnswer('AES', -100) + buildAnswer('SHA-1', 50);
  const question = await convertXmlQuestion('multichoice', '?', `<single>false</single>${answers}`);

  expect(listCorrectOptions(question)).toEqual(['MD5', 'SHA-1']);
});

test('converts true/false to single choice', async () => {
  const answers = buildAnswer('true', 0) + buildAnswer('false', 100);

  expect(listCorrectOptions(await convertXmlQuestion('truefalse', '?', answers))).toEqual([
    'False'
  ]);
});

test('keeps the leading zeros and the case setting of a short answer', async () => {
  const elements = `<usecase>1</usecase>${buildAnswer('007', 100)}`;

  expect(await convertXmlQuestion('shortanswer', 'Mask?', elements)).toMatchObject({
    accepted_answers: ['007'],
    is_case_sensitive: true
  });
});

test('decodes XML, HTML and numeric entities once', async () => {
  const text = '&lt;&gt;&quot;&apos; &amp;lt; &copy;&euro; &#233;&#xE9;';
  const answer = `<answer fraction="100"><text>${text}</text></answer>`;

  expect(await convertXmlQuestion('shortanswer', '?', answer)).toMatchObject({
    accepted_answers: [`<>"' &lt; ©€ éé`]
  });
});

test('keeps an option that matches two criteria', async () => {
  const elements = buildPair('SSH', 'TCP') + buildPair('SMTP', 'TCP');
  const { pairs } = await convertXmlQuestion('matching', 'Match.', elements);

  expect(pairs.map((pair) => pair.option_text)).toEqual(['TCP', 'TCP']);
});

test.each([
  ['ordering', buildAnswer('Detect', 1) + buildAnswer('Contain', 2)],
  ['order', buildPair('Contain', '2') + buildPair('Detect', '1')]
])('reads the order of the type %s', async (type, elements) => {
  const question = await convertXmlQuestion(type, 'Sort.', elements);

  expect(question.ordered_options).toEqual(['Detect', 'Contain']);
});

test('converts embedded answers to blanks, and lists the choices of a drop-down', async () => {
  const prompt = 'Port {2:NUMERICAL:=22:0} uses {1:MC:UDP~=TCP} for {:SA:=R&#38;D}.';

  expect(await convertXmlQuestion('cloze', prompt)).toMatchObject({
    points: 4,
    text: 'Port {{1}} uses {{2}} (TCP / UDP) for {{3}}.',
    blanks: [['22'], ['TCP'], ['R&D']].map((answers) => ({ accepted_answers: answers }))
  });
});

test('takes the answer of a gap from the option that it numbers', async () => {
  const options = ['UDP', 'TCP'].map((text) => `<selectoption><text>${text}</text></selectoption>`);
  const { blanks } = await convertXmlQuestion('gapselect', 'SSH uses [[2]].', options.join(''));

  expect(blanks[0].accepted_answers).toEqual(['TCP']);
});

test.each([
  ['2<sup>10</sup> and H<sub>2</sub>O', '2¹⁰ and H₂O'],
  ['<p>&lt;script&gt; &amp;lt;</p>', '&lt;script&gt; &amp;lt;'],
  ['<table><tr><th>Port</th></tr><tr><td><p>22</p></td></tr></table>', '<td>22</td>'],
  ['<table><tr><td></td><td>Port</td></tr><tr><td>SSH</td><td>22</td></tr></table>', '<td>22</td>'],
  ['<pre>ls -l<br>rm *</pre>', 'ls -l\nrm *']
])('keeps the meaning of the HTML %s', async (html, expectedHtml) => {
  const { prompt } = await convertXmlQuestion('essay', html);

  expect(renderMarkdown(prompt)).toContain(expectedHtml);
});

test('shows two option images of the same name below the prompt', async () => {
  const image = '<img src="@@PLUGINFILE@@/image.png">';
  const answers =
    buildAnswer(image, 100, buildFile('image.png', await createImageBytes('red'))) +
    buildAnswer(image, 0, buildFile('image.png', await createImageBytes('blue')));

  const { prompt } = await convertXmlQuestion('multichoice', 'Which?', answers);

  expect(new Set(prompt.match(/(?<=Image \d: !\[\]\()media\/[^)]+/g)).size).toBe(2);
});

test('leaves out an SVG image and says so', async () => {
  const file = buildFile('map.svg', Buffer.from('<svg/>'));
  const prompt = 'Explain. <img src="@@PLUGINFILE@@/map.svg">';

  const preview = await convertFile(buildQuizXml(buildQuestion('essay', prompt, '', file)));

  expect(preview.questions[0].prompt).toBe('Explain.');
  expect(preview.adjusted_questions[0].reason).toContain('“map.svg” is left out');
});

test.each([
  ['no question type like', buildQuestion('calculated', '{a} + {b}')],
  ['XML is damaged near line 3', buildQuestion('essay', '?', '<hidden>')],
  [
    'wrapped in a CDATA section',
    buildQuestion('truefalse', '?', '<answer><text><b/></text></answer>')
  ],
  ['HTML tags', buildQuestion('essay', '<div>'.repeat(5_000))]
])('skips a question with the reason “%s” and keeps the next', async (reason, brokenQuestion) => {
  const preview = await convertFile(buildQuizXml(brokenQuestion, buildQuestion('essay', 'Fine?')));

  expect(preview.questions).toHaveLength(1);
  expect(preview.skipped_questions).toEqual([
    { location: 'Line 3: Sample', reason: expect.stringContaining(reason) }
  ]);
});

test('converts HTML that is nested as deeply as the tag limit allows', async () => {
  expect((await convertXmlQuestion('essay', `${'<div>'.repeat(999)}Deep`)).prompt).toBe('Deep');
});

test('counts neither a category nor a commented question', async () => {
  const essay = buildQuestion('essay', 'What is a <question > tag?');

  const preview = await convertFile(
    buildQuizXml('<question type="category"></question>', `<!-- ${essay} -->`, essay)
  );

  expect([preview.questions.length, preview.skipped_questions.length]).toEqual([1, 0]);
});
