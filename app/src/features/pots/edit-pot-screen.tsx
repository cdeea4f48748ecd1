import { yupResolver } from '@hookform/resolvers/yup';
import {
  type Input,
  isPotNameTaken,
  nextPotColour,
  parseAmount,
  parsePotName,
  type Pot,
  tidy,
} from '@pots/contract';
import { type ReactNode, useEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { object } from 'yup';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { type Checked, FormField, ruled, valueOf } from '../../ui/form.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useTextScale } from '../../ui/text-scale.ts';
import { usePotChange } from './api.ts';
import { ColourChoice } from './colour-choice.tsx';
import { DeletePot } from './delete-pot.tsx';
import { PotFace } from './pot-face.tsx';
import { type ReadyMadePot, ReadyMadePots } from './ready-made-pots.tsx';

export function EditPotScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'EditPot'>): ReactNode {
  const { t } = useTranslation('pots');
  const { typedMoney } = useFormat();
  const isOffline = useIsOffline();

  const pots = useAccount((account) => account.pots);
  const pot = pots.find(({ id }) => id === route.params?.potId);
  const others = pots.filter((other) => other !== pot);

  const [colour, setColour] = useState(pot?.colour ?? nextPotColour(pots));
  const form = useForm({
    mode: 'all',
    resolver: yupResolver(
      object({ name: ruled((text) => parseFreeName(text, others)), target: ruled(parseTarget) }),
    ),
    defaultValues: {
      name: pot?.name ?? '',
      target: pot?.targetCents ? typedMoney(pot.targetCents) : '',
    },
  });
  const [name, targetText] = useWatch({ control: form.control, name: ['name', 'target'] });
  const target = parseTarget(targetText);

  function startFrom(readyMade: ReadyMadePot): void {
    const { targetCents } = readyMade;

    form.reset({ name: readyMade.name, target: targetCents ? typedMoney(targetCents) : '' });
    setColour(readyMade.colour);
  }

  // The name that is shown can be a translation.
  const newName = name === pot?.name ? undefined : name;
  const save = usePotChange(
    (api, settings: Input<'createPot'>) =>
      route.params
        ? api.updatePot({ ...route.params, ...settings, name: newName })
        : api.createPot(settings),
    (saved, settings) =>
      saved.name === tidy(settings.name) &&
      saved.colour === settings.colour &&
      saved.targetCents === settings.targetCents,
  );
  const submit = form.handleSubmit(() =>
    save.mutate({ name, colour, targetCents: valueOf(target) }),
  );

  const isFinished = save.isSuccess || (route.params !== undefined && !pot);
  useEffect(() => {
    if (isFinished) navigation.popTo('Tabs', { screen: 'Home' });
  }, [navigation, isFinished]);

  return (
    <Screen
      header={<TopBar exit="close" title={t(route.params ? 'editPot' : 'newPot')} />}
      footer={
        <>
          <ErrorNotice error={save.error} />
          <Button
            label={t(route.params ? 'form.save' : 'form.create')}
            onPress={submit}
            isDisabled={isOffline}
            isBusy={save.isPending}
          />
        </>
      }
    >
      <View
        aria-hidden
        style={{ width: 190 * useTextScale(), maxWidth: '100%', alignSelf: 'center' }}
      >
        <PotFace
          pot={{
            name: name.trim() || t('newPot'),
            colour,
            balanceCents: pot?.balanceCents ?? 0,
            targetCents: target.ok ? target.value : null,
            lock: pot?.lock,
          }}
        />
      </View>
      {!route.params && <ReadyMadePots chosenName={name} onChoose={startFrom} />}

      {!pot?.isMain && (
        <FormField
          form={form}
          name="name"
          next="target"
          label={t('form.name')}
          autoComplete="off"
        />
      )}
      <FormField form={form} name="target" kind="amount" label={t('form.target')} />
      <ColourChoice value={colour} onChange={setColour} />

      <Stack fills />
      {pot && others.length > 0 && (
        <Button
          look="soft"
          icon="reorder"
          label={t('order.title')}
          onPress={() => navigation.navigate('ReorderPots')}
        />
      )}
      {pot && !pot.isMain && <DeletePot pot={pot} />}
      <DiscardQuestion hasInput={form.formState.isDirty && !isFinished} />
    </Screen>
  );
}

function parseFreeName(text: string, otherPots: Pot[]): Checked<string> {
  const name = parsePotName(text);

  return name.ok && isPotNameTaken(name.value, otherPots)
    ? { ok: false, reason: 'pot_name_taken' }
    : name;
}

function parseTarget(text: string): Checked<number | null> {
  return text.trim() === '' ? { ok: true, value: null } : parseAmount(text);
}
