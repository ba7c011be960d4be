import { format } from 'date-fns/format';

import type { DateTimeInputProps } from '@/lib/services/services';

export function BrowserDateTimeInput({
  label,
  value,
  onChange,
}: DateTimeInputProps) {
  return (
    <input
      type="datetime-local"
      aria-label={label}
      value={format(value, "yyyy-MM-dd'T'HH:mm")}
      onChange={({ target }) =>
        target.value && onChange(new Date(target.value))
      }
      className="min-h-[52px] w-full rounded-2xl border border-input px-4 font-body text-foreground"
    />
  );
}
