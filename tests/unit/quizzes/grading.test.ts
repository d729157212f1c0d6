import { gradeQuestion } from '@/lib/domain/attempts/grading';
import { getOptionId } from '@/lib/domain/questions/options';
import { QUESTIONS, buildAttemptQuestion } from '@/tests/factories/questions';

function calculateShare(question, answer) {
  const { numerator, denominator } = gradeQuestion(question, answer);
  return numerator / denominator;
}

function gradeOptions(definition, texts: string[]) {
  const question = buildAttemptQuestion(definition);
  return calculateShare(question, {
    option_ids: texts.map((text) => getOptionId(question.view.options, text))
  });
}

function gradeMatches(definition, texts: string[]) {
  const question = buildAttemptQuestion(definition);
  const pairs = texts.map((text, index) => ({
    criterion_id: index + 1,
    option_id: getOptionId(question.view.options, text)
  }));
  return calculateShare(question, { pairs });
}

test.each([
  ['10.0.0.0/8', '10a0b0c0/8', 0],
  ['*.example.com', 'www.example.com', 0],
  ["attacker's", 'attacker’s', 1],
  ['"root"', '“root”', 1],
  ['zero trust', '  zero  trust', 1],
  ['zero trust', 'zero\u00a0trust\u200b', 1],
  ['zero trust', 'zerotrust', 0],
  ['caf\u00e9', 'CAFE\u0301', 1],
  ['443', '４４３', 1]
])('with the answer key %j, gives %j a credit of %i', (answerKey, text, expectedShare) => {
  const question = buildAttemptQuestion({ type: 'free_answer', accepted_answers: [answerKey] });

  expect(calculateShare(question, { text })).toBe(expectedShare);
});

describe('with the case-sensitive answer key -sS', () => {
  const answerKey = { accepted_answers: ['-sS'], is_case_sensitive: true };

  test('a free answer accepts -sS and rejects -ss', () => {
    const question = buildAttemptQuestion({ type: 'free_answer', ...answerKey });

    expect(calculateShare(question, { text: '-sS' })).toBe(1);
    expect(calculateShare(question, { text: '-ss' })).toBe(0);
  });

  test('a blank accepts -sS and rejects -ss', () => {
    const question = buildAttemptQuestion({
      type: 'cloze_answer',
      text: 'nmap {{1}}',
      blanks: [answerKey]
    });

    expect(calculateShare(question, { blank_answers: ['-sS'] })).toBe(1);
    expect(calculateShare(question, { blank_answers: ['-ss'] })).toBe(0);
  });
});

test('gives no credit for a partly right answer by default', () => {
  expect(gradeOptions(QUESTIONS.multiple, ['SHA-256'])).toBe(0);
});

test('accepts one option for every criterion that it matches', () => {
  const pairs = [
    { criterion_text: 'SSH', option_text: 'TCP' },
    { criterion_text: 'NTP', option_text: 'UDP' },
    { criterion_text: 'SMTP', option_text: 'TCP' }
  ];

  expect(gradeMatches({ ...QUESTIONS.matching, pairs }, ['TCP', 'UDP', 'TCP'])).toBe(1);
});

describe('with partial credit', () => {
  const allowPartialCredit = (definition) => ({ ...definition, has_partial_credit: true });

  test('gives no credit for ticking every option', () => {
    expect(gradeOptions(allowPartialCredit(QUESTIONS.multiple), ['SHA-256', 'BLAKE2', 'AES'])).toBe(
      0
    );
  });

  test('gives half for one of two correct options', () => {
    expect(gradeOptions(allowPartialCredit(QUESTIONS.multiple), ['SHA-256'])).toBe(1 / 2);
  });

  test('credits each sorted item at its right index', () => {
    expect(
      gradeOptions(allowPartialCredit(QUESTIONS.sorting), ['Detect', 'Recover', 'Contain'])
    ).toBe(1 / 3);
  });

  test('credits each right pair', () => {
    expect(gradeMatches(allowPartialCredit(QUESTIONS.matching), ['Names', 'Mail', 'Mail'])).toBe(
      2 / 3
    );
  });

  test('credits each right blank', () => {
    const question = buildAttemptQuestion(allowPartialCredit(QUESTIONS.cloze));

    expect(calculateShare(question, { blank_answers: ['', 'availability'] })).toBe(1 / 2);
  });
});
