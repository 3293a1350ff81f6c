import { useEffect, useRef, useState } from 'react';
import { BackHandler, Platform, View } from 'react-native';
import { RestoreDialog } from '../../components/backup/RestoreDialog';
import { Card } from '../../components/basics/Card';
import { LiveText } from '../../components/basics/LiveText';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { TextField } from '../../components/controls/TextField';
import { Screen } from '../../components/frame/Screen';
import { MascotStage } from '../../components/mascot/MascotStage';
import { TalentPicker } from '../../components/talents/TalentPicker';
import { useLeaveWarning } from '../../hooks/useLeaveWarning';
import { useLocale } from '../../hooks/useLocale';
import { useRestore } from '../../hooks/useRestore';
import { useAppDispatch, useAppSelector, useSaver } from '../../hooks/useStore';
import { useColourPreview } from '../../hooks/useTheme';
import { randomSeed } from '../../services/randomSeed';
import { finishOnboarding, welcomeBack } from '../../services/store/fanThunks';
import { TEXT_RULES, readTypedText } from '../../utils/typedText';
import { StepDots } from './StepDots';

/** @import {Talent} from '../../utils/roster' */

export function OnboardingScreen() {
  const { t, inLanguage } = useLocale();
  const dispatch = useAppDispatch();
  const previewColour = useColourPreview();
  const ringsWhenClosed = useAppSelector((state) => state.device.alarmHealth.ringsWhenClosed);
  const [step, setStep] = useState(1);
  const [talent, setTalent] = useState(/** @type {Talent | null} */ (null));
  const [typedName, setTypedName] = useState('');
  const [nameChecked, setNameChecked] = useState(false);
  // Drawn now, so that the egg being named is the one that the fan keeps.
  const [seed] = useState(randomSeed);
  const name = readTypedText(typedName, TEXT_RULES.mascotName);
  const restore = useRestore(useSaver(), () => dispatch(welcomeBack()));
  const nameInput = useRef(/** @type {import('react-native').TextInput | null} */ (null));
  useLeaveWarning(typedName !== '');

  useEffect(() => {
    if (step === 1 || Platform.OS !== 'android') return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      setStep(step - 1);
      return true;
    });
    return () => subscription.remove();
  }, [step]);

  if (step === 1 || !talent) {
    return (
      <Screen
        ownScroll
        title={t('onboarding.whoIsFavourite')}
        action={<StepDots step={1} />}
        footer={
          <>
            <LiveText tone="onFill" centred>
              {talent
                ? t('favourite.glowingFor', { name: inLanguage(talent).name })
                : t('onboarding.choose')}
            </LiveText>
            <View style={layout.wrap}>
              <Button label={t('backup.restore')} look="bare" onPress={restore.chooseFile} />
              <Button
                grow
                label={t('common.next')}
                look="raised"
                disabled={!talent}
                onPress={() => setStep(2)}
              />
            </View>
            <RestoreDialog {...restore} />
          </>
        }
      >
        <TalentPicker
          selectedIds={talent ? [talent.id] : []}
          onSelect={(chosen) => {
            setTalent(chosen);
            previewColour(chosen.colorHex);
          }}
        />
      </Screen>
    );
  }

  function acceptName() {
    setNameChecked(true);
    // On a small phone the field, and so its error, may be out of view.
    if (name.error) nameInput.current?.focus();
    else setStep(3);
  }

  /** @param {boolean} allow */
  const finish = (allow) => dispatch(finishOnboarding({ talent, name: name.value, seed, allow }));

  const naming = step === 2;
  return (
    <Screen
      title={naming ? t('onboarding.nameEgg') : t('onboarding.neverMiss')}
      onBack={() => setStep(step - 1)}
      action={<StepDots step={step} />}
      footer={
        naming ? (
          <Button label={t('common.next')} look="raised" onPress={acceptName} />
        ) : (
          <View key="choice" style={layout.wrap}>
            <Button grow label={t('common.notNow')} look="bare" onPress={() => finish(false)} />
            <Button grow label={t('onboarding.allow')} look="raised" onPress={() => finish(true)} />
          </View>
        )
      }
    >
      <View style={[layout.centre, layout.grow]}>
        <MascotStage
          appearance={{ seed, grownWith: [] }}
          feeling={naming ? 'calm' : 'happy'}
          share={0.36}
        />
      </View>
      {naming ? (
        <Card>
          <Text>{t('onboarding.egg')}</Text>
          <TextField
            ref={nameInput}
            label={t('onboarding.mascotName')}
            rule={TEXT_RULES.mascotName}
            value={typedName}
            onChangeText={setTypedName}
            error={
              nameChecked && name.error
                ? t(`onboarding.nameError.${name.error}`, { max: TEXT_RULES.mascotName.max })
                : undefined
            }
            autoCorrect={false}
            enterKeyHint="next"
            onSubmitEditing={acceptName}
          />
        </Card>
      ) : (
        // Focusable, so that a keyboard can scroll it.
        <Card tabIndex={0}>
          <Text variant="heading">{t('onboarding.allowQuestion')}</Text>
          <Text>{t('onboarding.aboutAlarms', { name: name.value })}</Text>
          {!ringsWhenClosed && (
            <Text variant="caption" tone="muted">
              {t('calendar.status.browserLimit')}
            </Text>
          )}
        </Card>
      )}
    </Screen>
  );
}
