import fc from 'fast-check';
import { calculateExpiry, getCertificateStatus } from '@/lib/domain/certificate-validity';
import { getLocalDate } from '@/lib/domain/format-date';

test.each([
  ['2027-03-14T23:59:59Z', 'valid'],
  ['2027-03-15T00:00:00Z', 'expired'],
  ['2027-04-01T00:00:00Z', 'revoked']
])('reports the status at %s as %s', (date, expected) => {
  const certificate = { expiresAt: new Date('2027-03-15'), revokedAt: new Date('2027-04-01') };

  expect(getCertificateStatus(certificate, new Date(date))).toBe(expected);
});

test('ends a year from February 29 on February 28', () => {
  expect(calculateExpiry(new Date('2028-02-29T12:00Z'), 12, 'UTC')).toEqual(
    new Date('2029-02-28T12:00Z')
  );
});

test('keeps the local time across a daylight saving change', () => {
  const expiresAt = calculateExpiry(new Date('2027-01-16T07:30Z'), 6, 'America/Los_Angeles');

  expect(expiresAt).toEqual(new Date('2027-07-16T06:30Z'));
});

test('expires on the local day of the month of the issue date, where every month has that day', () => {
  fc.assert(
    fc.property(
      fc.date({ min: new Date('2020-01-01'), max: new Date('2035-01-01'), noInvalidDate: true }),
      fc.integer({ min: 1, max: 120 }),
      fc.constantFrom('UTC', 'America/Los_Angeles', 'Asia/Kolkata', 'Pacific/Auckland'),
      (issuedAt, monthCount, timeZone) => {
        const getLocalDay = (date) => Number(getLocalDate(date, timeZone).slice(-2));
        fc.pre(getLocalDay(issuedAt) <= 28);

        expect(getLocalDay(calculateExpiry(issuedAt, monthCount, timeZone))).toBe(
          getLocalDay(issuedAt)
        );
      }
    )
  );
});
