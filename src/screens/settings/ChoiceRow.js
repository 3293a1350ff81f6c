import { useState } from 'react';
import { OptionSheet } from '../../components/overlays/OptionSheet';
import { useLocale } from '../../hooks/useLocale';
import { LinkRow } from './rows';

/**
 * A setting that follows the device until the fan chooses.
 *
 * @template T
 * @param {{
 *   label: string,
 *   icon: import('../../components/basics/Icon').Glyph,
 *   values: T[],
 *   nameOf: (value: T) => string,
 *   chosen: T | null,
 *   inUse: T,
 *   onChoose: (value: T | null) => void,
 * }} props
 */
export function ChoiceRow({ label, icon, values, nameOf, chosen, inUse, onChoose }) {
  const { t } = useLocale();
  const [isOpen, setIsOpen] = useState(false);
  const name = nameOf(inUse);
  return (
    <>
      <LinkRow
        {...{ label, icon }}
        detail={chosen === null ? t('settings.locale.fromDevice', { name }) : name}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <OptionSheet
          title={label}
          anyLabel={t('settings.locale.followDevice')}
          options={values.map((value) => ({ id: `${value}`, name: nameOf(value), value }))}
          chosenId={chosen === null ? undefined : `${chosen}`}
          onChoose={(option) => onChoose(option?.value ?? null)}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}
