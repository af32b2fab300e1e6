import { usePreventRemove } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Choices } from '../../components/Choices';
import { Confirm } from '../../components/Confirm';
import { Field, TextField } from '../../components/Field';
import { Label } from '../../components/Label';
import { Page } from '../../components/Page';
import { HAZARD_NOTE_CHARS, HAZARD_TYPES } from '../../constants/records.js';
import { COLORS } from '../../constants/theme.js';
import { SPEED_LABELS } from '../../constants/units.js';
import { submitHazard } from '../../context/actions/hazards';
import { useRide, useSettings } from '../../context/rideStore';
import { showToast } from '../../context/toastStore';
import { characterCount, formOf, limitRange } from '../../engine/hazards/form.js';
import { useHeldFix } from './currentFix';
import { HeadingField } from './HeadingField';
import { PositionPicker } from './PositionPicker';

const BLANK = { type: null, position: null, heading: '', limit: '', note: '' };

/** Edits `hazard`, or reports a new one where the rider was when they tapped Report. */
export function HazardFormScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { units } = useSettings();
  const hazard = route.params?.hazard;
  const [fix, retakeFix] = useHeldFix();
  const [opened] = useState(() =>
    hazard ? { ...formOf(hazard, units), way: 'saved' } : { ...BLANK, way: 'here' },
  );
  const [form, setForm] = useState(opened);
  const [badFields, setBadFields] = useState([]);
  const [leaving, setLeaving] = useState(null);
  const [submitted, setSubmitted] = useState(null);
  const status = useRide(({ hazardSave }) => (hazardSave?.hazard === submitted ? hazardSave.status : null));
  const isSaved = status === 'saved';
  const positions = { saved: opened.position, here: fix && { lat: fix.lat, lon: fix.lon }, pin: form.pin };
  const position = positions[form.way];

  usePreventRemove(form !== opened && !isSaved, ({ data }) => setLeaving(data.action));
  useEffect(() => {
    if (!isSaved) return;
    showToast('hazardSaved');
    navigation.goBack();
  }, [isSaved, navigation]);

  function save() {
    const result = submitHazard({ ...form, position }, hazard);
    setSubmitted(result.hazard ?? null);
    setBadFields(result.badFields ?? []);
  }

  const change = (name) => (value) => {
    setForm((typed) => ({ ...typed, [name]: value }));
    setBadFields((names) => names.filter((bad) => bad !== name));
  };
  function chooseWay(way) {
    if (way === 'here' && hazard) retakeFix();
    setForm({ ...form, way, pin: form.pin ?? position });
  }

  const faults = badFields.filter((name) => name !== 'position' || !position);
  const errorOf = (name) =>
    faults.includes(name) && t(`hazard.error.${name}`, { ...limitRange(units), most: HAZARD_NOTE_CHARS });
  const typed = (name) => ({ value: form[name], onChangeText: change(name), error: errorOf(name) });

  // The field at fault may be scrolled out of sight.
  const trouble = status === 'failed' ? t('hazard.notStored') : faults.length > 0 && t('hazard.checkFields');
  const footer = (
    <>
      {trouble && (
        <Label type="small" color={COLORS.redText} role="alert">
          {trouble}
        </Label>
      )}
      <Button title={t('common.save')} disabled={status === 'saving' || isSaved} onPress={save} />
    </>
  );

  return (
    <Page title={t(hazard ? 'hazard.edit' : 'hazard.report')} footer={footer}>
      <Field label={t('place.type')} error={errorOf('type')}>
        <Choices
          label={t('place.type')}
          options={HAZARD_TYPES.map((type) => [type, t(`type.${type}`)])}
          value={form.type}
          onChange={change('type')}
        />
      </Field>
      <Field label={t('place.position')} error={errorOf('position')}>
        <PositionPicker positions={positions} way={form.way} onWay={chooseWay} onPin={change('pin')} />
      </Field>
      <TextField
        label={t('hazard.note', { used: characterCount(form.note), most: HAZARD_NOTE_CHARS })}
        {...typed('note')}
      />
      <TextField
        label={t('hazard.limit', { units: SPEED_LABELS[units] })}
        inputMode="numeric"
        {...typed('limit')}
      />
      <HeadingField reportedDeg={hazard ? null : fix?.headingDeg} {...typed('heading')} />
      <Label type="small" color={COLORS.muted}>
        {t('hazard.expiry')}
      </Label>
      {leaving && (
        <Confirm
          title={t('hazard.discardTitle')}
          text={t('hazard.discardText')}
          action={t('hazard.discard')}
          onConfirm={() => navigation.dispatch(leaving)}
          onCancel={() => setLeaving(null)}
        />
      )}
    </Page>
  );
}
