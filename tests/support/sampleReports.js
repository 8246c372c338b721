// The largest reports that the model must carry, with every kind of block. The figures are made up.
import { createI18next } from '../../src/api/language/i18n';

export const TAG = '<b>&=1+1';
export const IMPRINT = {
  companyName: 'North Sea Survey & Co',
  appVersion: '9.8.7',
  regionCode: 'GB',
  nowMs: 1799221560000,
};

export function i18nIn(language, mark = language === 'de' || language === 'ru' ? ',' : '.') {
  return { t: createI18next(language).t, mark, languageTag: language };
}

const WORDS = {
  en: 'Tank|Observed volume|Free water|Temperature|Observed density|Density at base|VCF|Standard volume|Water and sediment|Net volume|Weight factor|Weight in air|Total|Remarks|Chief engineer|Verdict|Fail|Error',
  ru: 'Резервуар|Измеренный объём|Подтоварная вода|Температура|Измеренная плотность|Плотность при стандартной температуре|VCF|Скорректированный объём|Вода и механические примеси|Объём нетто|Коэффициент массы|Масса в воздухе|Итого|Примечания|Старший механик|Заключение|Не годен|Погрешность',
  hi: 'टैंक|प्रेक्षित आयतन|मुक्त जल|तापमान|प्रेक्षित घनत्व|आधार पर घनत्व|VCF|मानक आयतन|जल और तलछट|शुद्ध आयतन|भार गुणक|हवा में भार|कुल|टिप्पणियाँ|मुख्य अभियंता|निर्णय|अनुत्तीर्ण|त्रुटि',
  ja: 'タンク|測定容量|遊離水|温度|測定密度|基準温度の密度|容量換算係数|標準容量|水泥分|正味容量|重量換算係数|空気中重量|合計|備考|機関長|判定|不合格|器差',
};
export const SAMPLE_LANGUAGES = Object.keys(WORDS);

const FIGURES = [
  [1234.567, 3, 'm3'],
  [1.25, 3, 'm3'],
  [-10.5, 1, 'C'],
  [980.3, 1, 'density'],
  [990.3, 1, 'density'],
  [0.98716, 5],
  [1218.715, 3, 'm3'],
  [0.25, 2, 'pct'],
  [1215.668, 3, 'm3'],
  [0.9892, 4],
  [1202.539, 3, 't'],
];

export function sampleReport(language, { rowCount, columnCount, scale = 1 }) {
  const [tank, ...words] = WORDS[language].split('|');
  const [total, remarks, signer, verdict, failed, error] = words.slice(FIGURES.length);
  const kinds = Array.from({ length: columnCount - 1 }, (_, col) => col % FIGURES.length);
  const isSummed = (kind) => ['m3', 't'].includes(FIGURES[kind][2]);
  const figure = (kind, times) => {
    const [amount, decimals, unit] = FIGURES[kind];
    return { amount: isSummed(kind) ? amount * scale * times : amount, decimals, unit };
  };
  const table = {
    kind: 'table',
    title: words[0],
    columns: [tank, ...kinds.map((kind) => words[kind])].map((label) => ({ label })),
    rows: Array.from({ length: rowCount }, (_, row) => [
      { typed: [TAG, `${tank} 12 ${signer} ${remarks}`][row] ?? `${row}P` },
      ...kinds.map((kind) => figure(kind, 1)),
    ]),
    totals: [total, ...kinds.map((kind) => (isSummed(kind) ? figure(kind, rowCount) : ''))],
  };
  const facts = (...indexes) => indexes.map((kind) => ({ label: words[kind], value: figure(kind, 1) }));
  const errors = Array.from({ length: Math.min(rowCount, 20) }, (_, run) => 0.32 * Math.sin(run));
  return {
    title: tank,
    subject: { typed: TAG },
    standard: 'ASTM D1250-08 (IP 200/08)',
    draft: true,
    fileName: ['sample', TAG],
    blocks: [
      {
        kind: 'facts',
        facts: [
          { label: tank, value: { typed: TAG } },
          ...facts(2, 3, 4, 5),
          { label: remarks, value: { typed: `${words.join(' ')}\n${'W'.repeat(80)}` } },
        ],
      },
      { kind: 'verdict', label: verdict, passed: false, text: failed, reasons: [words.join(', ')] },
      { kind: 'facts', title: total, prominent: true, facts: facts(6, 10) },
      table,
      table,
      {
        kind: 'chart',
        xLabel: tank,
        yLabel: `${error} (%)`,
        tolerance: { amount: 0.3, unit: 'pct' },
        points: errors.map((value, run) => ({ label: `${run + 1}`, value, outside: Math.abs(value) > 0.3 })),
      },
      {
        kind: 'notes',
        title: remarks,
        smallPrint: true,
        lines: [`[${words[6]}] = [${words[0]}] × [${words[5]}]`, { typed: TAG }],
      },
      { kind: 'signatures', signers: [{ role: signer, name: TAG }, { role: signer }] },
    ],
  };
}
