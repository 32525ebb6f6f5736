import { useNavigation } from '@react-navigation/native';
import CloudDownload from 'lucide-react-native/icons/cloud-download';
import type { ReactNode } from 'react';
import type { Programme } from '../../core/nutrition/meal';
import { startPlan } from '../../core/plan/startPlan';
import { createChoiceField, createNameField } from '../../core/validation/fields';
import { readStarterPack } from '../../data/starterPack';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { Row, SwitchRow } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { useCommit } from '../common/useCommit';
import { OpenFileRow } from '../files/OpenFileRow';
import { ProgrammePicker } from '../settings/ProgrammePicker';
import { UnitsPicker } from '../settings/UnitsPicker';
import { BlockLegend } from './BlockLegend';

export function OnboardingScreen(): ReactNode {
  const navigation = useNavigation();
  const commitAction = useCommit();
  const form = useForm({
    personName: createNameField(),
    programme: createChoiceField<Programme>('zone'),
    hasStarterPack: createChoiceField(true),
  });

  const createPlan = (): Promise<void> =>
    form.submit(({ personName, programme, hasStarterPack }) => {
      const template = hasStarterPack ? readStarterPack(programme) : null;
      return commitAction((_plan, { newId }) =>
        startPlan({ personName, programme, template }, newId),
      );
    });

  return (
    <FormScreen
      title="Eat by blocks"
      subtitle="You choose the food. The planner does the arithmetic."
      level="first"
      submitLabel="Start planning"
      onSubmit={createPlan}
    >
      <BlockLegend />
      <Section padded>
        <FormField form={form} name="personName" label="Your name" autoComplete="given-name" />
        <ProgrammePicker
          value={form.inputs.programme}
          onChange={(programme) => form.setInput('programme', programme)}
        />
        <UnitsPicker />
      </Section>
      <Section note="Everything stays on this device and works offline. No account is needed.">
        <SwitchRow
          title="Load the starter pack"
          detail="50 balanced meals and a ready-made week, all yours to edit"
          checked={form.inputs.hasStarterPack}
          onChange={(checked) => form.setInput('hasStarterPack', checked)}
        />
      </Section>
      <Section title="Already have a plan?">
        <OpenFileRow />
        <Row
          title="Restore from cloud backup"
          icon={CloudDownload}
          opens
          onPress={() => navigation.navigate('Backup')}
        />
      </Section>
    </FormScreen>
  );
}
