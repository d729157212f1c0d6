import { mapPage, type Page } from '@/lib/domain/pagination';
import { getDatabase } from '@/lib/server/database';
import type { Pagination } from '@/lib/validation/common';
import type { Testimonial as TestimonialRow } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { Testimonial } from '@/types/site-content';

function serializeTestimonial({ id, quote, name, jobTitle, company }: TestimonialRow): Testimonial {
  return { id, quote, name, job_title: jobTitle, company };
}

export async function listTestimonials(pagination: Pagination): Promise<Page<Testimonial>> {
  const testimonials = await findPage(getDatabase().testimonial, pagination, {
    where: { isPublished: true },
    orderBy: { id: 'desc' }
  });
  return mapPage(testimonials, serializeTestimonial);
}
