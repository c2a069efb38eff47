import { createLazyComponent } from '@/components/ui/createLazyComponent';

export const AssistanceDialog = createLazyComponent(
  async () => (await import('@/components/support/AssistanceDialog')).AssistanceDialog,
);

export const CompletionDialog = createLazyComponent(
  async () => (await import('@/components/accounts/CompletionDialog')).CompletionDialog,
);

export const DevicePasswordDialog = createLazyComponent(
  async () => (await import('@/components/accounts/DevicePasswordDialog')).DevicePasswordDialog,
);

export const FeedbackDrawer = createLazyComponent(
  async () => (await import('@/components/support/FeedbackDrawer')).FeedbackDrawer,
);

export const SearchDialog = createLazyComponent(
  async () => (await import('@/components/navigation/SearchDialog')).SearchDialog,
);

export const SettingsDrawer = createLazyComponent(
  async () => (await import('@/components/navigation/SettingsDrawer')).SettingsDrawer,
);
