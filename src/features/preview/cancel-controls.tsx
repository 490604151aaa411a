import type { ReactElement, ReactNode } from 'react';

import { RowCard, Section } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { Icon } from '@/components/ui/icon';
import { Notice } from '@/components/ui/notice';
import { Row, SwitchRow } from '@/components/ui/row';
import { SliderRow } from '@/components/ui/slider';
import { Text } from '@/components/ui/text';
import { guardTouches } from '@/components/ui/touch-guard';
import { Touchable } from '@/components/ui/touchable';
import { changePreferences } from '@/domain/preferences/preferences-slice';
import {
  CANCEL_RANGES,
  DEFAULT_CANCEL_SETTINGS,
  HIGH_PROTECT_HZ,
  keptBassHz,
  LOW_PROTECT_HZ,
  type CancelSettings,
} from '@/lib/dsp/settings';
import { formatSigned } from '@/lib/format';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { useDraft } from './use-draft';

/** Takes a wide voice clearly further down, and leaves most of the band's width. */
const SUGGESTED_WIDE_VOCAL = 50;

const SLIDERS = {
  removalAmount: { label: 'Vocal removal', format: (value) => `${value}%` },
  wideVocal: { label: 'Wide-vocal correction', format: (value) => `${value}%` },
  bassKeepHz: { label: 'Bass retention', format: (value) => `${value} Hz` },
  outputGainDb: { label: 'Output gain', format: (value) => `${formatSigned(value)} dB` },
} satisfies Record<keyof typeof CANCEL_RANGES, { label: string; format(value: number): string }>;

type Shared = {
  settings: CancelSettings;
  onChange: (changes: Partial<CancelSettings>) => void;
  disabled: boolean;
};

/** Says which of the bass setting and the low protection applies, in one line so that the slider holds still. */
function describeBass(settings: CancelSettings): string {
  const keptHz = keptBassHz(settings);
  if (keptHz > settings.bassKeepHz) return `Low-band protection applies: ${keptHz} Hz.`;
  return keptHz > 0 ? `This applies: keeps bass below ${keptHz} Hz.` : 'No centre bass is kept.';
}

type Props = Shared & {
  looksWide: boolean;
  looksOffCentre: boolean;
  /** Stands below the first controls, so that they hold still when it appears. */
  children: ReactNode;
};

export function CancelControls({ looksWide, looksOffCentre, children, ...shared }: Props): ReactElement {
  const { settings, onChange, disabled } = shared;
  const dispatch = useAppDispatch();
  const showsFineTune = useAppSelector((state) => state.preferences.showsFineTune);
  const setFineTune = (shown: boolean): void => dispatch(changePreferences({ showsFineTune: shown }));
  // "Keep centre instruments" is the singer's standing choice, which a reset leaves alone.
  const { keepInstruments, ...defaults } = DEFAULT_CANCEL_SETTINGS;
  const isDefault = Object.entries(defaults).every(
    ([name, value]) => settings[name as keyof CancelSettings] === value,
  );
  const suggestsSwitch = !disabled && looksOffCentre && !settings.keepInstruments;
  const suggestsCorrection = !disabled && !suggestsSwitch && looksWide && settings.wideVocal === 0;
  const toggle = (name: 'keepInstruments' | 'lowProtect' | 'highProtect') => ({
    value: settings[name],
    onChange: (value: boolean) => onChange({ [name]: value }),
    disabled,
  });

  return (
    <Section
      title="Sound"
      action={
        <Chip
          label="Reset"
          icon="refresh"
          disabled={disabled || isDefault}
          onPress={() => onChange(defaults)}
        />
      }
    >
      <RowCard>
        <SwitchRow
          label="Keep centre instruments"
          detail="Takes only the voice, and takes longer. Remembered for later songs."
          {...toggle('keepInstruments')}
        />
        <SettingSlider name="removalAmount" {...shared} />
      </RowCard>
      {children}
      {suggestsSwitch && (
        <Suggestion
          message="The voice in this part looks off centre. “Keep centre instruments” takes it from the sides too."
          action="Turn it on"
          onAccept={() => onChange({ keepInstruments: true })}
        />
      )}
      {suggestsCorrection && (
        <Suggestion
          message="The voice in this part looks spread wide."
          action={`Try correction at ${SUGGESTED_WIDE_VOCAL}%`}
          onAccept={() => {
            setFineTune(true);
            onChange({ wideVocal: SUGGESTED_WIDE_VOCAL });
          }}
        />
      )}
      <RowCard>
        <Touchable
          aria-label="Fine-tune"
          aria-expanded={showsFineTune}
          onPress={() => {
            guardTouches();
            setFineTune(!showsFineTune);
          }}
        >
          <Row label="Fine-tune">
            <Icon name={showsFineTune ? 'chevron-up' : 'chevron-down'} size={18} color="textSecondary" />
          </Row>
        </Touchable>
        {showsFineTune && [
          <SettingSlider
            key="wide"
            name="wideVocal"
            describe={() => 'For a voice that lingers at the sides.'}
            {...shared}
          />,
          <SettingSlider key="bass" name="bassKeepHz" describe={describeBass} {...shared} />,
          <SwitchRow
            key="low"
            label="Low-band protection"
            detail={`Keeps bass and kick drum below ${LOW_PROTECT_HZ} Hz.`}
            {...toggle('lowProtect')}
          />,
          <SwitchRow
            key="high"
            label="High-band protection"
            detail={`Keeps cymbals and air above ${HIGH_PROTECT_HZ / 1000} kHz.`}
            {...toggle('highProtect')}
          />,
          <SettingSlider key="gain" name="outputGainDb" {...shared} />,
        ]}
      </RowCard>
      <Text kind="caption" paddingHorizontal="$xs">
        Results depend on the recording. Some of the voice may remain, and some instruments may go with it.
      </Text>
    </Section>
  );
}

type SuggestionProps = { message: string; action: string; onAccept: () => void };

function Suggestion({ message, action, onAccept }: SuggestionProps): ReactElement {
  return (
    <Notice tone="accent" icon="bulb" message={message}>
      <Chip
        label={action}
        onPress={() => {
          guardTouches();
          onAccept();
        }}
      />
    </Notice>
  );
}

type SliderProps = Shared & { name: keyof typeof SLIDERS; describe?: (settings: CancelSettings) => string };

function SettingSlider({ name, describe, settings, onChange, disabled }: SliderProps): ReactElement {
  const { label, format } = SLIDERS[name];
  const draft = useDraft(settings[name], (value) => onChange({ [name]: value }));
  return (
    <SliderRow
      {...draft}
      label={label}
      range={CANCEL_RANGES[name]}
      valueText={format(draft.value)}
      detail={describe?.({ ...settings, [name]: draft.value })}
      disabled={disabled}
    />
  );
}
