import type { EventCategoryId } from '@cityvane/shared';
import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { faChampagneGlasses } from '@fortawesome/free-solid-svg-icons/faChampagneGlasses';
import { faChildReaching } from '@fortawesome/free-solid-svg-icons/faChildReaching';
import { faDice } from '@fortawesome/free-solid-svg-icons/faDice';
import { faFaceLaughBeam } from '@fortawesome/free-solid-svg-icons/faFaceLaughBeam';
import { faFilm } from '@fortawesome/free-solid-svg-icons/faFilm';
import { faGraduationCap } from '@fortawesome/free-solid-svg-icons/faGraduationCap';
import { faMasksTheater } from '@fortawesome/free-solid-svg-icons/faMasksTheater';
import { faMicrophone } from '@fortawesome/free-solid-svg-icons/faMicrophone';
import { faMusic } from '@fortawesome/free-solid-svg-icons/faMusic';
import { faPalette } from '@fortawesome/free-solid-svg-icons/faPalette';
import { faPersonHiking } from '@fortawesome/free-solid-svg-icons/faPersonHiking';
import { faPersonRunning } from '@fortawesome/free-solid-svg-icons/faPersonRunning';
import { faStore } from '@fortawesome/free-solid-svg-icons/faStore';
import { faTicket } from '@fortawesome/free-solid-svg-icons/faTicket';
import { faUtensils } from '@fortawesome/free-solid-svg-icons/faUtensils';
import type { Tone } from './theme.constants';

export const EVENT_CATEGORY_STYLES: Record<
  EventCategoryId,
  { icon: IconDefinition; tone: Tone }
> = {
  music: { icon: faMusic, tone: 'premium' },
  festival: { icon: faChampagneGlasses, tone: 'success' },
  fair: { icon: faStore, tone: 'accent' },
  food: { icon: faUtensils, tone: 'warning' },
  exhibition: { icon: faPalette, tone: 'premium' },
  sport: { icon: faPersonRunning, tone: 'success' },
  theatre: { icon: faMasksTheater, tone: 'premium' },
  comedy: { icon: faFaceLaughBeam, tone: 'accent' },
  film: { icon: faFilm, tone: 'premium' },
  family: { icon: faChildReaching, tone: 'accent' },
  class: { icon: faGraduationCap, tone: 'warning' },
  talk: { icon: faMicrophone, tone: 'premium' },
  outdoor: { icon: faPersonHiking, tone: 'success' },
  social: { icon: faDice, tone: 'warning' },
  other: { icon: faTicket, tone: 'accent' },
};
