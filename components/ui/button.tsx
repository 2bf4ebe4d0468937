import { cva, type VariantProps } from 'class-variance-authority';
import { LoaderCircle } from 'lucide-react';
import { Slot } from 'radix-ui';
import type { ComponentProps, ReactNode } from 'react';
import { cn } from '@/lib/client/class-names';

export const buttonVariants = cva(
  'inline-flex shrink-0 items-center justify-center gap-1.5 rounded-md text-sm font-medium whitespace-nowrap transition-colors disabled:opacity-50 aria-disabled:opacity-50 [&_svg]:size-4 [&_svg]:shrink-0',
  {
    variants: {
      variant: {
        primary:
          'bg-primary text-primary-foreground shadow-card not-disabled:hover:bg-primary-hover',
        danger: 'bg-danger text-surface shadow-card not-disabled:hover:bg-danger/90',
        tinted: 'bg-primary-soft text-primary not-disabled:hover:text-primary-hover',
        outline: 'border bg-surface not-disabled:hover:bg-muted',
        ghost:
          'text-muted-foreground not-disabled:hover:bg-muted not-disabled:hover:text-foreground',
        link: 'rounded-sm text-primary underline-offset-4 not-disabled:hover:underline',
      },
      size: {
        small: 'h-8 px-2.5 text-[0.8125rem]',
        medium: 'h-9 px-3.5',
        large: 'h-11 px-5 text-[0.9375rem]',
        icon: 'size-8',
        inline: 'min-h-6',
      },
    },
    defaultVariants: { variant: 'outline', size: 'medium' },
  },
);

export interface ButtonProps extends ComponentProps<'button'>, VariantProps<typeof buttonVariants> {
  /** Styles the only child, such as a link, instead of rendering a button. */
  asChild?: boolean;
}

export function Button({ className, variant, size, asChild, ...props }: ButtonProps): ReactNode {
  const classNames = cn(buttonVariants({ variant, size }), className);
  return asChild ? (
    <Slot.Root className={classNames} {...props} />
  ) : (
    <button type="button" className={classNames} {...props} />
  );
}

/** A button that shows only an icon. `label` is its accessible name and its tooltip. */
export function IconButton({ label, ...props }: ButtonProps & { label: string }): ReactNode {
  return <Button variant="ghost" size="icon" aria-label={label} title={label} {...props} />;
}

export function Spinner({ className }: { className?: string }): ReactNode {
  return <LoaderCircle className={cn('size-4 shrink-0 animate-spin', className)} />;
}
