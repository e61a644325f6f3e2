import Banner from '../../components/Banner';
import PlanSettings from '../../components/billing/PlanSettings';
import CarerModeSetting from '../../components/carer-mode/CarerModeSetting';
import Icon from '../../components/Icon';
import ListRow from '../../components/ListRow';
import ReminderSetting from '../../components/reminders/ReminderSetting';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import SegmentedControl from '../../components/SegmentedControl';
import VoiceRateControl from '../../components/settings/VoiceRateControl';
import { LANGUAGES, SETTING_VALUE_KEYS, UNITS } from '../../config/settings';
import { useAppStore } from '../../context/StoresContext';
import { useTranslation } from '../../hooks/useTranslation';

const SettingsScreen = ({ navigation }) => {
  const { translate } = useTranslation();
  const { languagePreference, voiceRate, units, hasSaveFailed, updateSettings } = useAppStore('settings');
  const createOptions = (values) => values.map((value) => ({ value, label: translate(SETTING_VALUE_KEYS[value]) }));

  return (
    <Screen title={translate('settings.title')}>
      {hasSaveFailed && <Banner message={translate('settings.saveFailed')} />}
      <PlanSettings />
      <CarerModeSetting />
      <ReminderSetting />
      <Section title={translate('settings.language')}>
        <SegmentedControl
          label={translate('settings.language')}
          options={createOptions(['system', ...LANGUAGES])}
          value={languagePreference}
          onChange={(value) => updateSettings({ languagePreference: value })}
        />
      </Section>
      <Section title={translate('settings.voiceRate')}>
        <VoiceRateControl value={voiceRate} onChange={(value) => updateSettings({ voiceRate: value })} />
      </Section>
      <Section title={translate('settings.units')}>
        <SegmentedControl
          label={translate('settings.units')}
          options={createOptions(UNITS)}
          value={units}
          onChange={(value) => updateSettings({ units: value })}
        />
      </Section>
      <ListRow
        title={translate('deviceDiagnostics.title')}
        subtitle={translate('deviceDiagnostics.subtitle')}
        leading={<Icon name="cellphone-check" color="primary" />}
        onPress={() => navigation.navigate('DeviceDiagnostics')}
      />
      <ListRow
        title={translate('packs.title')}
        subtitle={translate('packs.subtitle')}
        leading={<Icon name="download-circle-outline" color="primary" />}
        onPress={() => navigation.navigate('Downloads')}
      />
      <ListRow
        title={translate('userData.title')}
        subtitle={translate('userData.subtitle')}
        leading={<Icon name="shield-lock-outline" color="primary" />}
        onPress={() => navigation.navigate('UserData')}
      />
      <ListRow
        title={translate('settings.about')}
        subtitle={translate('settings.aboutSubtitle')}
        leading={<Icon name="information-outline" color="primary" />}
        onPress={() => navigation.navigate('AppInfo')}
      />
    </Screen>
  );
};

export default SettingsScreen;
