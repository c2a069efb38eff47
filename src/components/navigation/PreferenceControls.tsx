'use client';

import { Check } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { use, type ReactNode } from 'react';
import { toast } from 'sonner';
import { SegmentedControl } from '@/components/ui/SegmentedControl';
import { Separator } from '@/components/ui/Separator';
import { Switch } from '@/components/ui/Switch';
import { PreferencesContext } from '@/contexts/PreferencesContext';
import { COLOR_SCHEMES, THEME_COLORS } from '@/logic/preferences';

export function PreferenceControls(): ReactNode {
  const t = useTranslations('shell');
  const [preferences, changePreferences] = use(PreferencesContext)!;

  function changeTheme(theme: string): void {
    const toastId = toast.loading(t('applyingTheme'));
    changePreferences({ theme });
    // The second frame starts after the page has been painted in the new colour.
    requestAnimationFrame(() =>
      requestAnimationFrame(() => toast.success(t('themeApplied'), { id: toastId })),
    );
  }

  return (
    <div className="flex flex-col gap-4">
      <h3>{t('themeColor')}</h3>
      <div className="flex flex-wrap gap-2">
        {THEME_COLORS.map((color) => (
          <button
            key={color}
            type="button"
            aria-label={color}
            aria-pressed={color === preferences.theme}
            onClick={() => changeTheme(color)}
            style={{ backgroundColor: color }}
            className="flex size-9 items-center justify-center rounded-lg border border-white/20 text-white"
          >
            {color === preferences.theme && <Check strokeWidth={3} />}
          </button>
        ))}
        <input
          type="color"
          aria-label={t('customColor')}
          value={preferences.theme}
          onChange={(event) => changePreferences({ theme: event.target.value })}
          className="size-9 cursor-pointer appearance-none rounded-lg bg-conic/longer from-chart-5 to-chart-5 [&::-moz-color-swatch]:opacity-0 [&::-webkit-color-swatch]:opacity-0"
        />
      </div>
      <h3>{t('colorScheme')}</h3>
      <SegmentedControl
        label={t('colorScheme')}
        value={preferences.colorScheme}
        options={COLOR_SCHEMES.map((value) => ({ value, label: t(`colorSchemes.${value}`) }))}
        onChange={(colorScheme) => changePreferences({ colorScheme })}
      />
      <Separator />
      {(['tagsView', 'fixedHeader', 'sidebarLogo'] as const).map((name) => (
        <Switch
          key={name}
          label={t(name)}
          isChecked={preferences[name]}
          onChange={(isChecked) => changePreferences({ [name]: isChecked })}
        />
      ))}
    </div>
  );
}
