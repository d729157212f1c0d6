import { COURSE_LIST_PATH } from '@/lib/domain/drafts/builder-paths';

export const COURSE_LIST_LINK = { label: 'Courses', href: COURSE_LIST_PATH };
