// How a result of API MPMS 11.2.4 came about.
import { FACTOR_DECIMALS, WORKING_DECIMALS } from '../d1250/steps';
import type { Evaluation, MethodStep, TableRow, Translate } from '../method';
import { BASES, DECIMALS } from '../quantities';
import { BASE_K, fromKelvin, toKelvin, type Blend } from './liquid';

export interface LpgEvaluation extends Evaluation {
  blend: Blend;
  /** The inputs as they are used, in the table's units. */
  rounded: { value: number; degrees: number };
}

export function lpgSteps(
  { kind, input, base }: TableRow & { input: 'rd' | 'density' },
  { blend, rounded, ctl }: LpgEvaluation,
  translate: Translate,
): MethodStep[] {
  const { rd60, pair, share, criticalK } = blend;
  const { unit } = BASES[base];
  const given =
    kind === 'vcf' ? (`quantity.atBase.${input}` as const) : (`quantity.observed.${input}` as const);
  const kelvin = toKelvin(rounded.degrees, unit);
  const atBase = `${BASES[base].degrees} °${unit}`;
  const saturatedAt = (atK: number): number => pair.saturated(share, 1 - atK / criticalK);
  return [
    {
      title: translate('method.roundedInputs'),
      figures: [
        ['roundedValue', translate(given, base), rounded.value, DECIMALS[input], input],
        [
          'roundedTemperature',
          translate('quantity.temperature'),
          rounded.degrees,
          unit === 'C' ? 2 : 1,
          unit,
        ],
      ],
    },
    {
      title: translate('quantity.atBase.rd'),
      section: kind === 'vcf' && base === '60F' ? undefined : '5.1.2.3',
      figures: [['rd60', 'γ', rd60, WORKING_DECIMALS]],
    },
    {
      title: translate('method.referenceFluids'),
      section: '5.1.1.3',
      formula: 'δ = (γ − γ₁) / (γ₂ − γ₁)\nTc = Tc₁ + δ·(Tc₂ − Tc₁)\nh = Zc₁·ρc₁ / (Zc₂·ρc₂)',
      figures: [
        ['lightFluid', `γ₁ (${pair.light.name})`, pair.light.rd60, 6],
        ['heavyFluid', `γ₂ (${pair.heavy.name})`, pair.heavy.rd60, 6],
        ['share', 'δ', share, FACTOR_DECIMALS],
        [
          'critical',
          translate('method.criticalTemperature'),
          fromKelvin(criticalK, unit),
          WORKING_DECIMALS,
          unit,
        ],
        ['scaling', 'h', pair.scaling, FACTOR_DECIMALS],
      ],
    },
    {
      title: translate('steps.temperatureFactor'),
      section: '5.1.1.3',
      formula: [
        'τ = 1 − T / Tc (K)',
        'S = ρc·(1 + (k₁·τ^0.35 + k₃·τ² + k₄·τ³) / (1 + k₂·τ^0.65))',
        'M = S₁ / (1 + δ·(S₁ / (h·S₂) − 1))',
        ...(kind === 'vcf'
          ? [`CTL = M(T) / M(${atBase})`]
          : ['ρ(T) = 999.016·γ·M(T) / M(60 °F)', `CTL = ρ(T) / ρ(${atBase})`]),
      ].join('\n'),
      figures: [
        ['tau', 'τ', 1 - kelvin / criticalK, FACTOR_DECIMALS],
        ['saturated', 'M(T)', saturatedAt(kelvin), FACTOR_DECIMALS],
        [
          'saturatedAt60F',
          'M(60 °F)',
          base === '60F' ? undefined : saturatedAt(BASE_K['60F']),
          FACTOR_DECIMALS,
        ],
        ['saturatedAtBase', `M(${atBase})`, saturatedAt(BASE_K[base]), FACTOR_DECIMALS],
        ['exactCtl', translate('steps.ctlTo', base), ctl, FACTOR_DECIMALS],
      ],
    },
  ];
}
