import type { Certificate } from '@/types/certificates';
import { formatDate, getLocalDate } from './format-date';

function getYearAndMonth(instant: string, timeZone: string): { year: string; month: string } {
  const [year, month] = getLocalDate(new Date(instant), timeZone).split('-').map(Number);
  return { year: String(year), month: String(month) };
}

export function createLinkedInPostUrl({ verification_url: url }: Certificate): string {
  return `https://www.linkedin.com/sharing/share-offsite/?url=${encodeURIComponent(url)}`;
}

/** Opens the form that adds a certification to the user's LinkedIn profile. */
export function createLinkedInProfileUrl(certificate: Certificate): string {
  const { issued_at: issuedAt, expires_at: expiresAt, time_zone: timeZone } = certificate;
  const issue = getYearAndMonth(issuedAt, timeZone);
  const expiry = expiresAt && getYearAndMonth(expiresAt, timeZone);
  const query = new URLSearchParams({
    startTask: 'CERTIFICATION_NAME',
    name: certificate.title,
    organizationName: certificate.issuer_name,
    issueYear: issue.year,
    issueMonth: issue.month,
    ...(expiry && { expirationYear: expiry.year, expirationMonth: expiry.month }),
    certId: certificate.certificate_number,
    certUrl: certificate.verification_url
  });
  return `https://www.linkedin.com/profile/add?${query.toString()}`;
}

/** The fields of that form, under LinkedIn's labels. */
export function listLinkedInProfileFields(
  certificate: Certificate
): { label: string; value: string }[] {
  const { issued_at: issuedAt, expires_at: expiresAt, time_zone: timeZone } = certificate;
  return [
    { label: 'Name', value: certificate.title },
    { label: 'Issuing organization', value: certificate.issuer_name },
    { label: 'Issue date', value: formatDate(issuedAt, timeZone, 'month') },
    ...(expiresAt
      ? [{ label: 'Expiration date', value: formatDate(expiresAt, timeZone, 'month') }]
      : []),
    { label: 'Credential ID', value: certificate.certificate_number },
    { label: 'Credential URL', value: certificate.verification_url }
  ];
}
