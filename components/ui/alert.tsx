import { CircleAlert, CircleCheck, Info, TriangleAlert } from 'lucide-react';
import type { ReactNode } from 'react';
import { mergeClassNames } from '@/lib/client/class-names';

const TONES = {
  info: { Icon: Info, toneClassName: 'border-info-text/30 bg-info-text/10 text-info-text' },
  success: {
    Icon: CircleCheck,
    toneClassName: 'border-primary-text/30 bg-primary-text/10 text-primary-text'
  },
  warning: {
    Icon: TriangleAlert,
    toneClassName: 'border-warning-text/30 bg-warning-text/10 text-warning-text'
  },
  danger: {
    Icon: CircleAlert,
    toneClassName: 'border-destructive-text/30 bg-destructive-text/10 text-destructive-text'
  }
};

interface AlertProps {
  tone?: keyof typeof TONES;
  title?: ReactNode;
  actions?: ReactNode;
  className?: string;
  children?: ReactNode;
}

export function Alert({
  tone = 'info',
  title,
  actions,
  className,
  children
}: AlertProps): ReactNode {
  const { Icon, toneClassName } = TONES[tone];

  return (
    <div
      role={tone === 'danger' ? 'alert' : 'status'}
      className={mergeClassNames(
        'flex flex-wrap items-center gap-3 rounded-lg border px-4 py-3 text-sm',
        toneClassName,
        className
      )}
    >
      <div className="flex min-w-0 flex-1 basis-60 gap-3">
        <Icon className="mt-0.5 size-4 shrink-0" />
        <div className="min-w-0 flex-1 space-y-1">
          {title && <p className="font-semibold">{title}</p>}
          {children && <div className="text-foreground">{children}</div>}
        </div>
      </div>
      {actions && <div className="flex flex-wrap gap-2 pl-7">{actions}</div>}
    </div>
  );
}
