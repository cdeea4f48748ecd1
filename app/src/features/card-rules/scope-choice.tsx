import { categories, holdsEveryWord, parseName, type RuleScope, shopOf } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { findRule, keyOfScope, useCardRules } from '../../api/card-rules.ts';
import type { BadgeFace } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { FieldError } from '../../ui/notice.tsx';
import { SearchField } from '../../ui/search-field.tsx';
import { faceOfCategory, useCategoryName } from '../categories/faces.ts';
import { useScopeWording } from '../categories/rule-scope.ts';
import { useShops } from './api.ts';
import { RuleRow } from './rule-row.tsx';

/** The others are found by typing. */
const SHOPS_SHOWN = 4;

interface Candidate {
  scope: RuleScope;
  subtitle?: string;
  face?: BadgeFace;
  /** It is found by this too. */
  alias?: string;
}

interface Props {
  onChoose: (scope: RuleScope) => void;
  isDisabled: boolean;
}

/** The customer's own shops, abroad, and the kinds of shop. Any other shop can be typed. */
export function ScopeChoice({ onChoose, isDisabled }: Props): ReactNode {
  const { t } = useTranslation(['cardRules', 'errors']);
  const wordingOf = useScopeWording();
  const categoryName = useCategoryName();
  const rules = useCardRules();
  const visited = useShops();
  const [search, setSearch] = useState('');

  function isFound({ scope, alias = '' }: Candidate): boolean {
    const { name, what } = wordingOf(scope);

    return holdsEveryWord(`${name} ${what} ${alias}`, search);
  }

  const name = parseName(search);
  const typed = name.ok ? shopOf(name.value) : undefined;
  const ownShops = visited.data?.shops ?? [];
  const isNewShop = typed?.key && ownShops.every(({ partyKey }) => partyKey !== typed.key);

  const shops = ownShops
    .map(({ category, ...shop }) => ({
      scope: { kind: 'shop' as const, ...shop },
      face: category === 'other' ? undefined : faceOfCategory(category),
    }))
    .filter((shop) => isFound(shop) || shop.scope.partyKey === typed?.key)
    .slice(0, typed ? undefined : SHOPS_SHOWN);

  const kinds: Candidate[] = [
    { scope: { kind: 'abroad' }, subtitle: t('choose.abroad') },
    ...categories
      .filter((category) => category !== 'other')
      .map((category) => ({
        scope: { kind: 'category' as const, category },
        alias: categoryName(category),
      })),
  ];

  const section = (title: string, candidates: Candidate[]): ReactNode =>
    candidates.length > 0 && (
      <Section title={title}>
        <Card>
          {candidates.map(({ scope, subtitle, face }) => (
            <RuleRow
              key={keyOfScope(scope)}
              scope={scope}
              subtitle={subtitle}
              face={face}
              potId={findRule(rules, scope)?.potId}
              onPress={() => onChoose(scope)}
              isDisabled={isDisabled}
            />
          ))}
        </Card>
      </Section>
    );

  return (
    <>
      <SearchField value={search} onChange={setSearch} placeholder={t('choose.search')} />
      <FieldError
        text={name.ok || name.reason === 'required' ? undefined : t(`errors:${name.reason}`)}
      />

      {visited.data ? section(t('choose.shops'), shops) : <NotLoaded query={visited} isSmall />}
      {section(t('choose.kinds'), kinds.filter(isFound))}
      {isNewShop
        ? section(t('choose.another'), [
            {
              scope: { kind: 'shop', partyKey: typed.key, name: typed.name },
              subtitle: t('choose.typed'),
            },
          ])
        : null}
    </>
  );
}
