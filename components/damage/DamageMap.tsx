import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CarMap } from '@/components/car';
import { AppText, Column } from '@/components/core';
import { formatMapNotes } from '@/lib/carMap';
import type { Defect } from '@/lib/defects/defect';
import type { DefectLocation } from '@/lib/defects/location';
import { getDamageFormHref, getDefectHref } from '@/lib/routes';

interface DamageMapProps {
  inspectionId: string;
  defects: Defect[];
}

/** A tap on a pin opens its defect, and a tap elsewhere on the car starts an entry there. */
export function DamageMap({ inspectionId, defects }: DamageMapProps): ReactElement {
  const { t } = useTranslation();

  function openDefect(defectNumber: number): void {
    const defect = defects.find(({ number }) => number === defectNumber);
    if (defect) router.navigate(getDefectHref(defect));
  }

  function startEntry(location: DefectLocation): void {
    router.navigate(getDamageFormHref(inspectionId, null, { location: JSON.stringify(location) }));
  }

  return (
    <Column>
      <CarMap
        variant="log"
        defects={defects}
        onSelectLocation={startEntry}
        onSelectPin={openDefect}
      />
      {formatMapNotes(defects, t).map((note) => (
        <AppText key={note} variant="secondary" color="inkSoft" isCentered>
          {note}
        </AppText>
      ))}
    </Column>
  );
}
