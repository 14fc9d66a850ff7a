import { competitionsIn, GENDER_NAMES, NATION_NAMES, type Nation } from '@groundstamp/core';
import { useMemo, type ReactElement } from 'react';
import { NATION_OPTIONS } from '@/features/catalogue/nation-options';
import { useCatalogue } from '@/features/catalogue/queries';
import { Chip } from '@/ui/chip';
import { ChipBar } from '@/ui/chip-bar';
import { ChoiceChip } from '@/ui/choice-chip';
import { GhostIcon } from '@/ui/icons';
import { changeFilters, useMapView } from './map-view';

const STAMP_OPTIONS = [
  { value: null, label: 'All grounds' },
  { value: true, label: 'Stamped' },
  { value: false, label: 'Unstamped' },
];

export function FilterBar(): ReactElement {
  const catalogue = useCatalogue();
  const { nation, competitionId, stamped, ghosts } = useMapView(({ filters }) => filters);

  const competitionOptions = useMemo(
    () => [
      { value: null, label: 'All leagues' },
      ...competitionsIn(catalogue, nation).map((competition) => ({
        value: competition.id,
        label: competition.name,
        detail: `${NATION_NAMES[competition.nation]} · ${GENDER_NAMES[competition.gender]}`,
      })),
    ],
    [catalogue, nation],
  );

  function changeNation(chosen: Nation | null): void {
    const playsThere = competitionsIn(catalogue, chosen).some(({ id }) => id === competitionId);
    changeFilters(catalogue, { nation: chosen, competitionId: playsThere ? competitionId : null });
  }

  return (
    <ChipBar>
      <ChoiceChip title="Nation" titled options={NATION_OPTIONS} value={nation} onChange={changeNation} />
      <ChoiceChip
        title="League"
        titled
        options={competitionOptions}
        value={competitionId}
        onChange={(id) => changeFilters(catalogue, { competitionId: id })}
      />
      <ChoiceChip
        title="Stamps"
        titled
        options={STAMP_OPTIONS}
        value={stamped}
        onChange={(chosen) => changeFilters(catalogue, { stamped: chosen })}
      />
      <Chip
        label="Ghosts"
        icon={GhostIcon}
        selected={ghosts}
        onPress={() => changeFilters(catalogue, { ghosts: !ghosts })}
      />
    </ChipBar>
  );
}
