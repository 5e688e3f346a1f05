import Camera from 'lucide-react-native/icons/camera';
import Images from 'lucide-react-native/icons/images';
import ScanText from 'lucide-react-native/icons/scan-text';
import { useState, type ReactElement } from 'react';

import { camera } from '@/platform/camera';
import { pickImages } from '@/platform/image-picker';
import { Button, dismissToast, EmptyState, MenuSheet, Progress, Screen, toastFailure } from '@/ui';

import { CameraScreen } from './CameraScreen';
import { LeavingGuard } from './LeavingGuard';
import { PageEditor } from './PageEditor';
import { ReadingScreen } from './ReadingScreen';
import { ScanProblem, type Problem } from './ScanProblem';
import { NOT_A_PICTURE, usePages, type Pages } from './usePages';
import { useScan } from './useScan';

type Showing = 'camera' | 'sources' | undefined;

interface Props {
  pages: Pages;
  showing: Showing;
  setShowing: (showing: Showing) => void;
}

function ScanStep({ pages, showing, setShowing }: Props): ReactElement {
  const [problem, setProblem] = useState<Problem>();
  const scan = useScan((found, page) => {
    setProblem(found);
    if (page) pages.choose(page.id);
  });
  const close = (): void => setShowing(undefined);

  async function openCamera(): Promise<void> {
    const access = await camera.requestAccess();
    setProblem(access === 'granted' ? undefined : access);
    if (access === 'granted') setShowing('camera');
  }

  function add(photos: string[]): Promise<void> {
    close();
    setProblem(undefined);
    return pages.add(photos);
  }

  function read(): void {
    setProblem(undefined);
    dismissToast();
    scan.start(pages.all);
  }

  const takePhoto = { label: 'Take photo', icon: Camera, onPress: openCamera };
  const choosePhotos = {
    label: 'Choose from gallery',
    icon: Images,
    onPress: () => pickImages(pages.room).then(add, () => toastFailure(NOT_A_PICTURE)),
  };

  if (scan.progress !== null)
    return <ReadingScreen pages={pages.all} progress={scan.progress} onCancel={scan.cancel} />;

  if (showing === 'camera') {
    const fail = (): void => {
      close();
      setProblem('unavailable');
    };
    return <CameraScreen onPhoto={(photo) => add([photo])} onError={fail} onClose={close} />;
  }

  return (
    <Screen
      title="Scan photo"
      back="/"
      footer={
        pages.current && (
          <>
            <Button
              large
              label="Add photo"
              disabled={pages.adding || pages.room <= 0}
              onPress={() => setShowing('sources')}
            />
            <Button
              kind="primary"
              large
              grow
              label="Read recipe"
              disabled={pages.adding}
              onPress={read}
            />
          </>
        )
      }
    >
      {problem && <ScanProblem problem={problem} />}
      {pages.adding && <Progress label="Opening the photo…" />}
      {pages.current && <PageEditor pages={pages} page={pages.current} />}
      {!pages.current && !pages.adding && (
        <EmptyState
          icon={ScanText}
          title="From the page to your kitchen"
          message="Photograph a printed recipe, one photo for each page. The photos never leave this device."
        >
          <Button kind="primary" large {...takePhoto} />
          <Button large {...choosePhotos} />
        </EmptyState>
      )}
      <MenuSheet
        title="Add photo"
        open={showing === 'sources'}
        onClose={close}
        items={[takePhoto, choosePhotos]}
      />
    </Screen>
  );
}

export function ScanScreen(): ReactElement {
  const [showing, setShowing] = useState<Showing>();
  const pages = usePages();
  return (
    <>
      <ScanStep pages={pages} showing={showing} setShowing={setShowing} />
      <LeavingGuard
        photos={pages.all.length}
        onCloseCamera={showing === 'camera' ? () => setShowing(undefined) : undefined}
      />
    </>
  );
}
