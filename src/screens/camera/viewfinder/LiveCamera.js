import SwitchCamera from 'lucide-react-native/icons/switch-camera';
import { Button } from '../../../components/controls/Button';
import { Screen } from '../../../components/frame/Screen';
import { useLocale } from '../../../hooks/useLocale';
import { FaultCard } from '../access/FaultCard';
import { NoViewfinder } from '../access/NoViewfinder';
import { useCameraAccess } from '../access/useCameraAccess';
import { PillSwitch } from '../PillSwitch';
import { useHardwareBack } from '../useHardwareBack';
import { ShutterRow } from './ShutterRow';
import { SubjectBar } from './SubjectBar';
import { useCountdown } from './useCountdown';
import { useFigure } from './useFigure';
import { useSceneControls } from './useSceneControls';
import { useShutterLock } from './useShutterLock';
import { Viewfinder } from './Viewfinder';

/**
 * @param {import('../access/NoViewfinder').Exits & {
 *   setup: import('./useSetup').Setup,
 *   onShot: ReturnType<typeof import('../photos/useFreshPhoto').useFreshPhoto>['take'],
 * }} props
 */
export function LiveCamera({ setup, onShot, ...exits }) {
  const { t } = useLocale();
  const lock = useShutterLock();
  const onBack = lock.guard(exits.onBack);
  useHardwareBack(onBack);
  const access = useCameraAccess(lock.holdsScene);
  const posing = useFigure(setup);
  const scene = useSceneControls(Boolean(access.Scene), posing.figure, setup.setPlacement);
  const { mode, facing, adjusting, timed, choose } = setup;
  const flip = () => choose({ facing: facing === 'back' ? 'front' : 'back' });

  const shoot = () =>
    lock.shoot(async () => {
      const shot = await scene.capture();
      if (shot) onShot(shot, posing.subject?.talent);
      return Boolean(shot);
    });

  const canShoot = scene.isShown && scene.tracking !== 'starting';
  const { talent, outfit } = posing.subject ?? {};
  const countdown = useCountdown(
    canShoot ? [mode, facing, talent?.id, outfit?.modelUrl].join() : null,
    shoot,
  );
  const shutter = countdown.secondsLeft ? 'counting' : timed ? 'timed' : 'instant';

  function retry() {
    // The other camera may be the one at fault, and it can't be flipped from here.
    choose({ facing: 'back' });
    access.retry();
  }

  if (access.fault) {
    return (
      <NoViewfinder {...exits}>
        <FaultCard fault={access.fault} onRetry={retry} onBack={exits.onBack} />
      </NoViewfinder>
    );
  }
  return (
    <Screen
      title={t('screens.camera')}
      ownScroll
      onBack={onBack}
      action={
        access.canFlip && (
          <Button
            iconOnly
            look="raised"
            label={t('camera.flip')}
            icon={SwitchCamera}
            onPress={flip}
          />
        )
      }
      footer={
        <>
          {posing.subject && <SubjectBar subject={posing.subject} choose={choose} />}
          <PillSwitch
            labels={{ mascot: t('camera.mode.mascot'), talent: t('camera.mode.talent') }}
            chosen={mode}
            onChoose={(chosen) => choose({ mode: chosen })}
          />
          <ShutterRow
            {...{ canShoot, shutter, adjusting }}
            onShoot={
              { instant: shoot, timed: countdown.start, counting: countdown.cancel }[shutter]
            }
            onAdjust={() => choose({ adjusting: !adjusting })}
            onRecent={lock.guard(exits.onRecent)}
          />
        </>
      }
    >
      <Viewfinder {...{ access, scene, posing, setup, countdown }} />
    </Screen>
  );
}
