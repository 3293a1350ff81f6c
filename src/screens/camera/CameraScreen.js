import { useEffect, useState } from 'react';
import { useArCoreConsent } from '../../hooks/useArCoreConsent';
import { useGoBack } from '../../hooks/useGoBack';
import { useAppDispatch } from '../../hooks/useStore';
import { sweepPhotos } from '../../services/photos/library';
import { ArCoreConsent } from './access/ArCoreConsent';
import { PhotoPreview } from './photos/PhotoPreview';
import { RecentPhotos } from './photos/RecentPhotos';
import { useFreshPhoto } from './photos/useFreshPhoto';
import { LiveCamera } from './viewfinder/LiveCamera';
import { useSetup } from './viewfinder/useSetup';

/** One view at a time, so the camera is off whenever its viewfinder is not on show. */
export function CameraScreen() {
  const dispatch = useAppDispatch();
  const setup = useSetup();
  const arCore = useArCoreConsent();
  const { fresh, take, close } = useFreshPhoto();
  const [browsing, setBrowsing] = useState(false);
  const exits = { onBack: useGoBack(), onRecent: () => setBrowsing(true) };

  useEffect(() => void dispatch(sweepPhotos()), [dispatch]);

  if (fresh)
    return <PhotoPreview photo={fresh.photo} uri={fresh.uri} fresh={fresh} onClose={close} />;
  if (browsing) return <RecentPhotos onBack={() => setBrowsing(false)} />;
  if (arCore.applies && !arCore.agreed)
    return <ArCoreConsent {...exits} onAnswer={arCore.answer} />;
  return <LiveCamera {...exits} setup={setup} onShot={take} />;
}
