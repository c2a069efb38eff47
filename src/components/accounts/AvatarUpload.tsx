'use client';

import { useTranslations } from 'next-intl';
import { useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { FileDropzone } from '@/components/form/FileDropzone';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { Avatar } from '@/components/ui/Avatar';
import { Button } from '@/components/ui/Button';
import { useSession } from '@/contexts/SessionContext';
import { profileApi } from '@/contracts/accounts/profile';
import { useApiMutation } from '@/hooks/useApi';

const AvatarCropDialog = createLazyComponent(
  async () => (await import('@/components/accounts/AvatarCropDialog')).AvatarCropDialog,
);

/** Shows, crops and replaces the signed-in user's picture. The page needs the `profile` namespace. */
export function AvatarUpload(): ReactNode {
  const t = useTranslations();
  const { user } = useSession();
  const [chosenImage, setChosenImage] = useState<HTMLImageElement>();
  const removal = useApiMutation(profileApi.removeAvatar);

  function releaseImage(image: HTMLImageElement): void {
    URL.revokeObjectURL(image.src);
    setChosenImage(undefined);
  }

  async function openImage([file]: File[]): Promise<void> {
    const image = new Image();
    image.src = URL.createObjectURL(file);
    try {
      await image.decode();
      setChosenImage(image);
    } catch {
      releaseImage(image);
      toast.error(t('errors.invalidImage'));
    }
  }

  return (
    <div className="flex flex-col gap-3">
      <Avatar name={user.name} url={user.avatar} className="mx-auto size-28 text-4xl" />
      <div className="text-center">
        <p className="font-heading text-lg font-bold wrap-break-word">{user.name}</p>
        <p className="text-muted">{user.roleName}</p>
      </div>
      <FileDropzone
        label={t('profile.avatar.choose')}
        hint={t('common.images.limits')}
        accept="image/jpeg,image/png,image/webp"
        onFiles={openImage}
      />
      {user.avatar && (
        <Button variant="link" isPending={removal.isPending} onClick={() => removal.mutate({})}>
          {t('profile.avatar.remove')}
        </Button>
      )}
      {chosenImage && (
        <AvatarCropDialog image={chosenImage} onClose={() => releaseImage(chosenImage)} />
      )}
    </div>
  );
}
