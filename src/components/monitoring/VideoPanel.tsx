'use client';

import { keepPreviousData } from '@tanstack/react-query';
import { Cctv, VideoOff } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { useDebounceValue } from 'usehooks-ts';
import { UnlockDoorButton } from '@/components/devices/UnlockDoorButton';
import { NoPermissionNotice, Panel, PanelNotice } from '@/components/monitoring/Panel';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { Combobox } from '@/components/ui/Combobox';
import { useSession } from '@/contexts/SessionContext';
import { videoApi, type CameraOption, type CloudAccess } from '@/contracts/monitoring/camera';
import { useApiQuery } from '@/hooks/useApi';

const FlvPlayer = createLazyComponent(
  async () => (await import('@/components/monitoring/FlvPlayer')).FlvPlayer,
);

const SEARCH_DELAY_MS = 200;
/** The dashboard stays open for weeks, while cameras change and tokens expire. */
const CAMERA_REFRESH_INTERVAL_MS = 60_000;

function CloudPlayer({
  camera,
  tokenReply,
}: {
  camera: CameraOption;
  tokenReply: string | undefined;
}): ReactNode {
  const t = useTranslations('monitoring.video');
  const access: CloudAccess | undefined = tokenReply && JSON.parse(tokenReply).data;
  if (!access?.accessToken) return <PanelNotice icon={VideoOff} text={t('cloudUnavailable')} />;
  const query = new URLSearchParams({
    url: camera.streamUrl,
    accessToken: access.accessToken,
    autoplay: '1',
    audio: '0',
  });
  return (
    <iframe
      title={camera.name}
      src={`${access.playerUrl}?${query}`}
      sandbox="allow-scripts allow-same-origin"
      allow="autoplay; fullscreen"
      className="size-full"
    />
  );
}

export function VideoPanel({ communityId }: { communityId: number | undefined }): ReactNode {
  const t = useTranslations('monitoring.video');
  const canWatch = useSession().hasPermission('camera.read');
  const [cameraId, setCameraId] = useQueryState('camera', parseAsInteger);
  const [keyword, setKeyword] = useDebounceValue('', SEARCH_DELAY_MS);

  const enabled = canWatch && communityId !== undefined;
  const options = {
    enabled,
    refetchInterval: CAMERA_REFRESH_INTERVAL_MS,
    meta: { showsOwnError: true },
  };
  const token = useApiQuery(videoApi.accessToken, { communityId: communityId! }, options);
  const firstPage = useApiQuery(videoApi.cameras, { communityId }, options);
  const matches = useApiQuery(
    videoApi.cameras,
    { communityId, keyword: keyword || undefined },
    { ...options, placeholderData: keepPreviousData },
  );
  const listedCamera = firstPage.data?.find(({ id }) => id === cameraId);
  const unlisted = useApiQuery(
    videoApi.cameras,
    { communityId, id: cameraId ?? undefined },
    { ...options, enabled: firstPage.isSuccess && cameraId !== null && !listedCamera },
  );
  const camera = listedCamera ?? unlisted.data?.[0] ?? firstPage.data?.[0];

  function renderVideo(): ReactNode {
    const connectingNotice = <PanelNotice icon={Cctv} text={t('connecting')} />;
    if (!canWatch) return <NoPermissionNotice />;
    if (!communityId) return <PanelNotice icon={Cctv} text={t('chooseCommunity')} />;
    if (firstPage.isLoading || unlisted.isLoading) return connectingNotice;
    if (!camera) {
      return <PanelNotice icon={VideoOff} text={t(firstPage.isError ? 'failed' : 'noCameras')} />;
    }
    if (!/ezopen/i.test(camera.streamUrl)) {
      return <FlvPlayer key={`${camera.id} ${camera.streamUrl}`} camera={camera} />;
    }
    return token.isFetched ? (
      <CloudPlayer key={camera.id} camera={camera} tokenReply={token.data} />
    ) : (
      connectingNotice
    );
  }

  const controls = (
    <>
      <Combobox
        aria-label={t('camera')}
        options={matches.data ?? []}
        selectedOptions={camera ? [camera] : []}
        disabled={!camera}
        onSearch={setKeyword}
        onSelect={(option) => setCameraId(option!.id)}
        className="min-h-7.5 w-44 min-w-0"
      />
      {communityId && (
        <UnlockDoorButton
          communityId={communityId}
          variant="primary"
          size="small"
          className="h-7.5"
        />
      )}
    </>
  );
  return (
    <Panel title={t('title')} actions={controls} className="flex-1 max-sm:[&_h2]:w-0">
      <div
        role="group"
        aria-label={t('area')}
        className="relative h-[max(400px,round(25rem,1px))] shrink-0 bg-black"
      >
        {renderVideo()}
      </div>
    </Panel>
  );
}
