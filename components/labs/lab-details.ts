import type { Lab } from '@/constants/labs';
import { WORK_ROLE_NAMES } from '@/constants/work-roles';
import { formatCourseDetails, listFormat } from '@/lib/domain/format-catalog';

export function formatLabDetails({ level, durationMinutes }: Lab): string {
  return formatCourseDetails({ level, duration_minutes: durationMinutes });
}

export function formatLabSkills({ workRoles }: Lab): string {
  return listFormat.format(workRoles.map((workRole) => WORK_ROLE_NAMES[workRole]));
}
