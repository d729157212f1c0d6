import { gzipSync } from 'node:zlib';
import sharp from 'sharp';
import { MAX_IMAGE_BYTES } from '@/constants/limits';
import { createGroup } from '@/tests/factories/groups';
import { createImageBytes } from '@/tests/factories/media';
import { createRotatedPhoto } from '@/tests/factories/photos';
import { createUser } from '@/tests/factories/users';
import { getProfile } from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { runWithBrokenStorage } from '@/tests/utils/storage';

const SVG = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>';

async function updateProfile(user, update) {
  return (await createApiClient(user).post(`/api/core/users/${user.id}`, update)).body;
}

function uploadImage(user, content) {
  return createApiClient(user).upload('/api/core/users/profile-image', 'photo.jpg', content);
}

async function createUserWithImage(content) {
  const user = await createUser();
  const { body } = await uploadImage(user, content);
  return { user, imageUrl: body.details.profile_image.url };
}

describe('details', () => {
  test('returns every saved field in the profile', async () => {
    const user = await createUser();
    const update = {
      first_name: 'Eva',
      last_name: 'Moreno',
      display_name: 'Dr. M',
      country: 'PT',
      state: 'Porto',
      time_zone: 'Europe/Lisbon'
    };

    await updateProfile(user, update);

    expect(await getProfile(user)).toMatchObject({
      ...update,
      id: user.id,
      email: user.email,
      is_email_confirmed: true,
      role: 'learner',
      details: { profile_image: { url: null } }
    });
  });

  test('keeps the fields that an update omits', async () => {
    const user = await createUser({ state: 'Oregon' });

    expect(await updateProfile(user, { time_zone: 'Europe/Kyiv' })).toMatchObject({
      first_name: 'Ana',
      state: 'Oregon',
      time_zone: 'Europe/Kyiv'
    });
  });

  test('changes neither the role nor the address', async () => {
    const user = await createUser();

    const profile = await updateProfile(user, { role: 'administrator', email: 'new@example.com' });

    expect(profile).toMatchObject({ role: 'learner', email: user.email });
  });

  test.each([
    ['Ana Rivera', 'Eva Rivera'],
    ['Dr. R', 'Dr. R']
  ])(
    'turns the display name %j into %j when the first name changes',
    async (displayName, expectedName) => {
      const user = await createUser({ displayName });

      expect((await updateProfile(user, { first_name: 'Eva' })).display_name).toBe(expectedName);
    }
  );

  test('clears the state when only the country changes', async () => {
    const user = await createUser({ state: 'Oregon' });

    expect((await updateProfile(user, { country: 'PT' })).state).toBeNull();
  });

  test('tells a leader nothing about MFA or a pending address', async () => {
    const leader = await createUser();
    const member = await createUser({ mfaMethod: 'totp', pendingEmail: 'pending@example.com' });
    await createGroup({ leaders: [leader], members: [member] });

    const { body } = await createApiClient(leader).get(`/api/core/users/${member.id}`);

    expect(body.email).toBe(member.email);
    expect(JSON.stringify(body)).not.toMatch(/mfa|totp|pending/);
  });
});

describe('profile image', () => {
  test('turns a rotated 10 MB photo into an upright avatar without EXIF data', async () => {
    const photo = await createRotatedPhoto();
    const { imageUrl } = await createUserWithImage(photo);

    const avatar = sharp((await createApiClient().get(imageUrl)).bytes);
    const { width, exif } = await avatar.metadata();
    const topRightRegion = { left: width - 8, top: 8, width: 1, height: 1 };
    const [red, green] = await avatar.extract(topRightRegion).raw().toBuffer();

    expect(photo.length).toBeGreaterThan(9_000_000);
    expect(red - green).toBeGreaterThan(200);
    expect(exif).toBeUndefined();
  });

  test.each([
    ['an SVG', () => SVG, /SVG/],
    ['a compressed SVG', () => gzipSync(SVG), /not an image that we accept/],
    ['a HEIC', () => Buffer.from('\0\0\0\x18ftypheic\0\0\0\0mif1heic', 'latin1'), /HEIC/],
    ['a truncated', async () => (await createImageBytes()).subarray(0, -40), /incomplete/],
    ['an oversized', () => Buffer.alloc(MAX_IMAGE_BYTES + 1), /10 MB/]
  ])('names the cause when it refuses %s file', async (_kind, createContent, expectedMessage) => {
    const { body } = await uploadImage(await createUser(), await createContent());

    expect(body.message).toMatch(expectedMessage);
  });

  test('keeps the previous image when the write fails', async () => {
    const { user, imageUrl } = await createUserWithImage(await createImageBytes());

    const { status } = await runWithBrokenStorage(async () =>
      uploadImage(user, await createImageBytes('red'))
    );

    expect(status).toBe(503);
    expect((await getProfile(user)).details.profile_image.url).toBe(imageUrl);
    expect((await createApiClient().get(imageUrl)).status).toBe(200);
  });

  test('stops serving an image that was removed', async () => {
    const { user, imageUrl } = await createUserWithImage(await createImageBytes());

    const { body } = await createApiClient(user).post('/api/core/users/remove-profile-image');

    expect(body.details.profile_image.url).toBeNull();
    expect((await createApiClient().get(imageUrl)).status).toBe(404);
  });
});
