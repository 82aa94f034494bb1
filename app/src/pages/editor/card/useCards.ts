import {
  areaKey,
  findById,
  lastRecordOn,
  type AreaOfInterest,
  type PastRecord,
  type Rating,
  type VisitArea,
} from '@visits/domain';
import { useAppSelector } from '../../../redux/hooks';
import { selectCatalogue } from '../../../redux/selectors';
import { useVisit } from '../../visit/VisitGate';
import { openCardKey, useSiteMemory } from '../useEditorView';

/** More than a tablet's line holds, and little enough to lay out and read aloud. */
const NOTE_START = /\S.{0,100}/su;

export interface CardFacts {
  cardKey: string;
  title: string;
  open: boolean;
  /** The catalogue's prompts. A leader's own area has none. */
  guide: AreaOfInterest | undefined;
  lastTime: PastRecord | undefined;
  /** Only a closed card is given these. An open one's fields read the visit themselves. */
  rating: Rating | null;
  noteStart: string | undefined;
}

/** One reading for all the cards, which stands while a leader types in the open one. */
export function useCards(): CardFacts[] {
  const openKey = useVisit(openCardKey);
  const catalogue = useAppSelector(selectCatalogue);
  const memory = useSiteMemory();
  const looksSame = (last: VisitArea, next: VisitArea | undefined): boolean =>
    last === next ||
    (areaKey(last) === openKey && last.id === next?.id && last.title === next.title);
  const areas = useVisit(
    (visit) => visit.areas,
    (last, next) =>
      last.length === next.length && last.every((area, at) => looksSame(area, next[at])),
  );

  return areas.map((area) => {
    const open = areaKey(area) === openKey;
    return {
      cardKey: areaKey(area),
      title: area.title,
      open,
      guide: findById(catalogue.areas, area.areaOfInterestId),
      lastTime: lastRecordOn(memory, area),
      rating: open ? null : area.rating,
      noteStart: open ? undefined : NOTE_START.exec(area.notes)?.[0].replace(/\s+/g, ' '),
    };
  });
}
