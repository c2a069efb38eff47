import { useTranslations } from 'next-intl';
import { parseAsStringLiteral, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { SegmentedControl } from '@/components/ui/SegmentedControl';

interface ViewSwitchOptions<View> {
  /** The default is the first view. */
  defaultView?: View;
  urlKey?: string;
}

interface ViewSwitch<View> {
  view: View;
  setView: (view: View) => void;
  viewSwitch: ReactNode;
}

/** Keeps a screen's current view in the URL, and renders the control that changes it. */
export function useViewSwitch<View extends string>(
  views: readonly View[],
  getLabel: (view: View) => ReactNode,
  { defaultView = views[0], urlKey = 'view' }: ViewSwitchOptions<NoInfer<View>> = {},
): ViewSwitch<View> {
  const t = useTranslations('common');
  const [view, setView] = useQueryState(
    urlKey,
    parseAsStringLiteral(views).withDefault(defaultView),
  );
  const viewSwitch = (
    <SegmentedControl
      label={t('viewSwitch')}
      value={view}
      options={views.map((value) => ({ value, label: getLabel(value) }))}
      onChange={setView}
    />
  );
  return { view, setView, viewSwitch };
}
