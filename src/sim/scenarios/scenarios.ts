import { DRIVING_PRESSURE_LIMIT_CMH2O } from '../monitor/alarms';
import { withChange } from '../settings/conflicts';
import { NEW_CASE } from '../settings/fields';
import type { Aim, Task } from './aims';
import { PAPERS } from './papers';
import { MAX_AUTO_PEEP_CMH2O, MAX_PPLAT_CMH2O, USUAL_RANGES } from './safety';

export type Difficulty = 'basic' | 'intermediate' | 'advanced';

/** Its texts give volumes per kg, which hold in either volume unit. */
export interface Scenario extends Task {
  readonly id: string;
  readonly title: string;
  /** The clinical picture in one line. */
  readonly summary: string;
  readonly difficulty: Difficulty;
  /** The state of gas exchange, which the model cannot show, and what to look at. `briefOf` adds the oxygenation. */
  readonly description: string;
  /** Whatever one of these says that the app does, learning-points.spec.ts proves. */
  readonly learningPoints: readonly string[];
  readonly furtherReading: readonly string[];
}

const FIVE_TO_EIGHT_ML_PER_KG: Aim = { kind: 'volumePerKg', min: 5, max: 8 };
const SIX_TO_EIGHT_ML_PER_KG: Aim = { kind: 'volumePerKg', min: 6, max: 8 };
const ONE_BREATH_PER_EFFORT: Aim = { kind: 'oneBreathPerEffort' };
const PPLAT = { pplatCmH2O: MAX_PPLAT_CMH2O };
const DRIVING_PRESSURE = { drivingPressureCmH2O: DRIVING_PRESSURE_LIMIT_CMH2O };
const AUTO_PEEP = { autoPeepCmH2O: MAX_AUTO_PEEP_CMH2O };

export const SCENARIOS: readonly Scenario[] = [
  {
    id: 'oversized-breaths',
    title: 'Oversized breaths after surgery',
    summary: 'A small, sedated patient just back from theatre.',
    difficulty: 'basic',
    description:
      'PaCO₂ is low at 9 L/min, so less ventilation is wanted. Check Vte per kg, then do an inspiratory hold.',
    aims: [
      SIX_TO_EIGHT_ML_PER_KG,
      { kind: 'pressure', max: DRIVING_PRESSURE, hold: 'inspiratory' },
      { kind: 'minuteVent', min: 4.5, max: 8 },
    ],
    safeRanges: USUAL_RANGES,
    learningPoints: [
      'Size the breath to ideal body weight: the same volume is far more per kg in a short patient.',
      'Driving pressure is tidal volume divided by compliance, so it falls in step with the breath.',
      'Choose the breath first, and then the rate for the minute ventilation that the PaCO₂ calls for.',
    ],
    furtherReading: [PAPERS.ardsNetwork, PAPERS.amato],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 45,
      resistanceCmH2OPerLPerS: 13,
      ibwKg: 52,
      tidalVolumeMl: 750,
      setRate: 12,
    }),
  },
  {
    id: 'stiff-lungs',
    title: 'Stiff lungs on pressure control',
    summary: 'Pneumonia has lowered compliance overnight.',
    difficulty: 'basic',
    description: 'PaCO₂ is rising. The pressures look gentle, so watch Vte and minute ventilation.',
    aims: [
      { kind: 'volumePerKg', min: 5, max: 7 },
      { kind: 'pressure', max: DRIVING_PRESSURE, hold: 'inspiratory' },
      { kind: 'minuteVent', min: 6, max: 10 },
    ],
    safeRanges: { ...USUAL_RANGES, peepCmH2O: { min: 5, max: 15 } },
    learningPoints: [
      'Pressure control fixes the pressure; the volume depends on the lungs. Stiffer ones get less at the same PIP.',
      'Once inspiratory flow has reached zero, a longer Ti adds no volume.',
      'Stiff lungs empty quickly, so they take a high rate with little trapping, unless I:E is inverse.',
    ],
    furtherReading: [PAPERS.ardsNetwork, PAPERS.amato],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 24,
      resistanceCmH2OPerLPerS: 12,
      ibwKg: 55,
      mode: 'PC_CMV',
      inspPressureCmH2O: 8,
      setRate: 14,
      peepCmH2O: 8,
    }),
  },
  {
    id: 'breathing-trial',
    title: 'Spontaneous breathing trial',
    summary: 'Awake and working hard, on a trial of CPAP.',
    difficulty: 'basic',
    description:
      'Divide RR total by Vte in litres: above 105, the trial is failing. If it is, end it and give the help that is needed.',
    aims: [SIX_TO_EIGHT_ML_PER_KG, ONE_BREATH_PER_EFFORT],
    safeRanges: USUAL_RANGES,
    learningPoints: [
      'RR total over Vte in litres is the rapid shallow breathing index. At the bedside, above about 105 predicts failure; this trial opens at 182.',
      'As it opens, minute ventilation looks normal and no alarm sounds: both miss the failure.',
      'PS 5 to 8 is still a trial, and support flatters the index: at PS 7 this failing patient reads 91.',
      'End a failing trial, and give enough support for a full breath: here, PS 10 to 15. A real patient would then slow down; this one cannot, as drive is fixed.',
    ],
    furtherReading: [PAPERS.yangTobin],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 40,
      resistanceCmH2OPerLPerS: 12,
      muscleAmplitudeCmH2O: 9,
      patientRate: 32,
      inspTimeFraction: 0.35,
      mode: 'CPAP',
      pressureSupportCmH2O: 5,
    }),
  },
  {
    id: 'ards',
    title: 'ARDS',
    summary: 'Septic and deeply sedated, with stiff, wet lungs.',
    difficulty: 'intermediate',
    description: 'Keep minute ventilation near 10 L/min too, to limit the rise in PaCO₂. Do an inspiratory hold first.',
    aims: [
      { kind: 'volumePerKg', min: 4, max: 6.5 },
      { kind: 'pressure', max: { ...PPLAT, ...DRIVING_PRESSURE }, hold: 'inspiratory' },
      { kind: 'minuteVent', min: 8, max: 15 },
    ],
    safeRanges: { ...USUAL_RANGES, peepCmH2O: { min: 10, max: 18 }, fio2: { min: 0.5, max: 0.8 } },
    learningPoints: [
      'With low compliance, even 8 mL/kg can take Pplat above 30.',
      'A smaller breath lowers Pplat and driving pressure together. After raising the rate, check that no gas is trapped.',
      'At the bedside a smaller breath loses a larger share to dead space, so PaCO₂ rises even at the same minute ventilation. Accept some rise before you go back to a larger breath.',
      'Less PEEP lowers Pplat but is no cure: real lungs could collapse, which this model cannot show.',
      'Set alarm limits close enough to warn you. Answer an alarm by finding its cause, not by moving its limit.',
    ],
    furtherReading: [PAPERS.ardsNetwork, PAPERS.amato],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 28,
      resistanceCmH2OPerLPerS: 12,
      tidalVolumeMl: 560,
      setRate: 18,
      flowPattern: 'decelerating',
      peepCmH2O: 12,
      fio2: 0.6,
    }),
  },
  {
    id: 'simv-without-support',
    title: 'SIMV without support',
    summary: 'Weak and breathing fast between mandatory breaths.',
    difficulty: 'intermediate',
    description: 'Compare the mandatory breaths with those that the patient takes between them.',
    aims: [FIVE_TO_EIGHT_ML_PER_KG, ONE_BREATH_PER_EFFORT],
    safeRanges: { ...USUAL_RANGES, setRate: { ...USUAL_RANGES.setRate, min: 6 } },
    learningPoints: [
      'SIMV guarantees only the mandatory breaths; the others get just the pressure support that you set.',
      'In SIMV, Vte can change from breath to breath, so read the volume trace as well as the number.',
      'A higher set rate makes the breaths in between fewer, but no larger. Pressure support enlarges them.',
    ],
    furtherReading: [PAPERS.ardsNetwork],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 40,
      resistanceCmH2OPerLPerS: 12,
      muscleAmplitudeCmH2O: 5,
      patientRate: 26,
      mode: 'VC_SIMV',
      tidalVolumeMl: 450,
      setRate: 6,
      pressureSupportCmH2O: 0,
    }),
  },
  {
    id: 'severe-asthma',
    title: 'Severe asthma',
    summary: 'Just intubated, and ventilated as fast as they were bagged.',
    difficulty: 'intermediate',
    description: 'PaCO₂ may be left to rise. See whether expiratory flow reaches zero.',
    aims: [
      FIVE_TO_EIGHT_ML_PER_KG,
      { kind: 'pressure', max: AUTO_PEEP, hold: 'expiratory' },
      { kind: 'pressure', max: PPLAT, hold: 'inspiratory' },
      { kind: 'minuteVent', min: 4, max: 8 },
    ],
    safeRanges: {
      ...USUAL_RANGES,
      peepCmH2O: { min: 0, max: 8 },
      // I:E bounds it below.
      peakFlowLpm: { max: 100 },
      highPressureCmH2O: { max: 60 },
      maxRrTotal: 16,
      maxInspToExpRatio: 1 / 3,
    },
    learningPoints: [
      'Expiratory flow that does not reach zero means trapped gas. It raises total PEEP, and in volume control Pplat too.',
      'At 30/min even a small breath traps gas. Halving that rate adds 2 s to expiration, more than any faster flow can.',
      'At the bedside, let PaCO₂ rise for the sake of that expiration: this is permissive hypercapnia.',
      'At the bedside, trapped gas also lowers the blood pressure, and disconnecting the circuit lets it out.',
      'At 6.4 mL/kg, 12/min and a square flow of 80, PIP is still 52.6 with a Pplat of 15.3. The gap is resistance, and is why the pressure limit is at 60: at 40, those breaths would be cut.',
    ],
    furtherReading: [PAPERS.leatherman],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 45,
      resistanceCmH2OPerLPerS: 28,
      tidalVolumeMl: 700,
      setRate: 30,
      peakFlowLpm: 50,
      highPressureCmH2O: 60,
    }),
  },
  {
    id: 'copd-missed-efforts',
    title: 'COPD with missed efforts',
    summary: 'Uneasy on generous support, despite a slow rate.',
    difficulty: 'advanced',
    description:
      'Look for bumps in the expiratory flow that start no breath. Auto-PEEP may rise as they end, before it falls.',
    aims: [ONE_BREATH_PER_EFFORT, FIVE_TO_EIGHT_ML_PER_KG, { kind: 'pressure', max: AUTO_PEEP }],
    safeRanges: { ...USUAL_RANGES, peepCmH2O: { min: 3, max: 10 }, fio2: { min: 0.24, max: 0.45 } },
    learningPoints: [
      'RR total counts breaths, not efforts: a calm rate can hide a patient who breathes twice as fast.',
      'Too much support and late cycling make a large, long breath. At the opening settings, the next effort meets about 6.5 cmH₂O of trapped pressure, which is more than it can pull.',
      'Auto-PEEP opens at only 1.8, because it is read at the breaths that do trigger, after a far longer expiration. So it rises as the missed efforts end.',
      'A lighter trigger alone is no cure: at PS 17 or 18 it does nothing, and at 16 it can end the missed efforts but leaves large breaths and trapped gas. Less support and a higher cycle-off shorten the breath and leave time to exhale.',
      'At the bedside added PEEP can help too. This model has no flow limitation, so it cannot show that.',
    ],
    furtherReading: [PAPERS.thille],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 80,
      resistanceCmH2OPerLPerS: 22,
      ibwKg: 62,
      muscleAmplitudeCmH2O: 6,
      patientRate: 20,
      mode: 'PSV',
      pressureSupportCmH2O: 18,
    }),
  },
  {
    id: 'double-triggering',
    title: 'Double triggering',
    summary: 'Strong, long efforts against short, small breaths.',
    difficulty: 'advanced',
    description: 'Look for breaths that come in pairs, and compare Vte with the set volume.',
    aims: [ONE_BREATH_PER_EFFORT, FIVE_TO_EIGHT_ML_PER_KG, { kind: 'breathLastsHalfTheEffort' }],
    // A least flow would lead back to the pairs. One that is too slow starves the breath, and is refused for that.
    safeRanges: { ...USUAL_RANGES, peepCmH2O: { min: 5, max: 14 }, peakFlowLpm: { max: 80 } },
    learningPoints: [
      'An effort that outlasts the inspiration can trigger a second breath on top of the first, and nearly double the volume.',
      'Match Ti to the effort, best with a pressure mode. This patient pulls so hard that 5 cmH₂O is enough.',
      'In volume control at 5 to 8 mL/kg, a flow slow enough for this effort scoops out the pressure trace. A scoop means that the patient wants more flow.',
      'A breath of 7 to 8 mL/kg alone ends the pairs, and so does a trigger of 8 L/min or more, but both leave Ti far short of the effort.',
      'At the bedside, treat the drive as well. Here the patient is fixed.',
    ],
    furtherReading: [PAPERS.thille],
    settings: withChange(NEW_CASE, {
      complianceMlPerCmH2O: 35,
      ibwKg: 66,
      muscleAmplitudeCmH2O: 12,
      patientRate: 18,
      inspTimeFraction: 0.45,
      tidalVolumeMl: 360,
      setRate: 14,
      peakFlowLpm: 70,
      peepCmH2O: 8,
    }),
  },
];

export function findScenario(id: string | null): Scenario | undefined {
  return SCENARIOS.find((scenario) => scenario.id === id);
}
