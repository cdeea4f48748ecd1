import { yupResolver } from '@hookform/resolvers/yup';
import { isPotNameTaken, nextPotColour, parseAmount, parsePotName, type Pot } from '@pots/contract';
import { type ReactNode, useEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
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
import { ColourChoice } from './colour-choice.tsx';
import { DeletePot } from './delete-pot.tsx';
import { FaceChoice } from './face-choice.tsx';
import { type ReadyMadePot, ReadyMadePots } from './ready-made-pots.tsx';
import { useNewPotRule } from './use-new-pot-rule.tsx';
import { type PhotoChange, useSavePot } from './use-save-pot.ts';

export function EditPotScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'EditPot'>): ReactNode {
  const { t } = useTranslation('pots');
  const { typedMoney } = useFormat();
  const isOffline = useIsOffline();

  const pots = useAccount((account) => account.pots);
  const { pot, save, isPending, isSaved, error, photoError } = useSavePot(route.params?.potId);
  const isNew = !route.params && (!pot || isPending || isSaved);
  const others = pots.filter((other) => other !== pot);

  const [first] = useState({ colour: pot?.colour ?? nextPotColour(pots), icon: pot?.icon ?? null });
  const [colour, setColour] = useState(first.colour);
  const [icon, setIcon] = useState(first.icon);
  const [photo, setPhoto] = useState<PhotoChange>();
  const hasNewFace = colour !== first.colour || icon !== first.icon || photo !== undefined;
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

  const submit = form.handleSubmit(() =>
    save({ name, colour, icon, targetCents: valueOf(target) }, photo),
  );

  const rule = useNewPotRule(route.params ? '' : name, route.params ? undefined : pot);
  const isFinished = (isSaved && rule.isSettled) || (route.params !== undefined && !pot);
  useEffect(() => {
    if (isFinished) navigation.popTo('Tabs', { screen: 'Home' });
  }, [navigation, isFinished]);

  return (
    <Screen
      header={<TopBar exit="close" title={t(isNew ? 'newPot' : 'editPot')} />}
      footer={
        <>
          <ErrorNotice error={error} />
          <ErrorNotice
            error={photoError}
            text={t('form.savedButForPhoto', { name: name.trim() })}
          />
          <Button
            label={t(isNew ? 'form.create' : 'form.save')}
            onPress={submit}
            isDisabled={isOffline}
            isBusy={isPending || isSaved}
          />
        </>
      }
    >
      <FaceChoice
        pot={{
          ...pot,
          name: name.trim() || t('newPot'),
          colour,
          icon,
          balanceCents: pot?.balanceCents ?? 0,
          targetCents: target.ok ? target.value : null,
        }}
        photo={photo}
        onIcon={setIcon}
        onPhoto={setPhoto}
      />
      {isNew && <ReadyMadePots chosenName={name} onChoose={startFrom} />}

      {!pot?.isMain && (
        <FormField
          form={form}
          name="name"
          next="target"
          label={t('form.name')}
          autoComplete="off"
        />
      )}
      {rule.offer}
      <FormField form={form} name="target" kind="amount" label={t('form.target')} />
      <ColourChoice value={colour} onChange={setColour} />

      <Stack fills />
      {route.params && others.length > 0 && (
        <Button
          look="soft"
          icon="reorder"
          label={t('order.title')}
          onPress={() => navigation.navigate('ReorderPots')}
        />
      )}
      {route.params && pot && !pot.isMain && <DeletePot pot={pot} />}
      <DiscardQuestion
        hasInput={(form.formState.isDirty || hasNewFace) && !isFinished && !photoError}
      />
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
