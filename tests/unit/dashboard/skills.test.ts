import { buildSkillsProfile } from '@/lib/domain/skills';

/** Each role is `[percentage, level of its next course]`. Returns the recommended course's slug. */
function getRecommendedSlug(roles: [number, string][]) {
  const names = roles.map((_role, index) => ({ work_role_id: `${index}`, name: `Role ${index}` }));
  const profile = buildSkillsProfile(
    roles.map(([percentage], index) => ({ ...names[index], percentage, answer_count: 5 })),
    roles.map(([, level], index) => ({ ...names[index], next_course: { slug: level, level } }))
  );
  return profile.recommendation.course.slug;
}

test('recommends the easiest course among equally weak roles', () => {
  expect(
    getRecommendedSlug([
      [0, 'advanced'],
      [0, 'beginner'],
      [0, 'intermediate']
    ])
  ).toBe('beginner');
});

test('prefers a weaker role to an easier course', () => {
  expect(
    getRecommendedSlug([
      [20, 'advanced'],
      [40, 'beginner']
    ])
  ).toBe('advanced');
});
