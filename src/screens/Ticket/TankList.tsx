import { Fragment, memo, useDeferredValue, type ReactNode } from 'react';
import { Text } from 'react-native-paper';
import { fieldFacts } from '../../api/form/facts';
import { formProblemText } from '../../api/form/readForm';
import { isFigure, valueText, type Figure } from '../../api/language/facts';
import type { I18n } from '../../api/language/labels';
import { changeFact, gaugingFacts, netFacts } from '../../api/ticket/facts';
import type { Quantity } from '../../api/ticket/fields';
import type { Totals } from '../../api/ticket/figures';
import { productTitle, tankTitle } from '../../api/ticket/names';
import { productSetup, productsOf } from '../../api/ticket/products';
import type { Row } from '../../api/ticket/rows';
import type { Stage } from '../../api/ticket/ticket';
import { IconButton } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { useI18n } from '../shared/hooks/context';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { RecordRow } from '../shared/records/RecordRow';
import { Rows } from './parts';
import { useShownTicket } from './shownTicket';

/** Once there is a movement, each stage shows its own total. */
export function StageChoice({
  value,
  onChange,
}: {
  value: Stage;
  onChange: (stage: Stage) => void;
}): ReactNode {
  const { setup, figures } = useShownTicket();
  const i18n = useI18n();
  const totalAt = (stage: Stage): string | undefined =>
    figures?.closing && valueText(i18n, netFacts(i18n, setup, figures[stage]!.totals)[0].value);
  const [opening, closing] = [totalAt('opening'), totalAt('closing')];
  const options = [
    { value: 'opening' as const, label: i18n.t('ticket.opening'), detail: opening },
    { value: 'closing' as const, label: i18n.t('ticket.closing'), detail: closing },
  ];
  return <Choice testID="stage" options={options} value={value} onChange={onChange} />;
}

interface RowText {
  detail?: string;
  figure?: string;
  figureDetail?: string;
  warning?: string;
}

function rowText(i18n: I18n, row: Row): RowText {
  const { setup, gauging, unchanged, fields, figures, problem } = row;
  const { t } = i18n;
  const isWaiting =
    !!row.tank.siteTankId && problem?.kind === 'missing' && !gauging?.level && !gauging?.volume;
  if (!gauging || isWaiting) return { detail: t('ticket.notGauged') };
  if (!figures) {
    // What was typed stays readable, also once a trial has ended.
    const typed = fieldFacts(i18n, fields).filter(({ value }) => isFigure(value));
    const detail = typed.map(({ value }) => valueText(i18n, value)).join(' · ');
    const why = formProblemText(i18n, problem!);
    return problem!.kind === 'locked' ? { detail: `${detail}\n${why}` } : { detail, warning: why };
  }
  const facts = gaugingFacts(i18n, setup, row);
  const text = (name: string, shorter?: Partial<Figure>): string | undefined => {
    const value = facts.find((fact) => fact.name === name)?.value;
    return isFigure(value) ? valueText(i18n, { ...value, ...shorter }) : undefined;
  };
  const level = gauging.by && fieldFacts(i18n, fields).find(({ name }) => name === 'level');
  const readings = [
    level ? valueText(i18n, level.value) : text('volume', { decimals: undefined }),
    text('temperature'),
    text('atBase'),
  ];
  const detail = unchanged
    ? t('ticket.unchanged')
    : figures.vcf === null
      ? t('ticket.empty')
      : readings.join(' · ');
  return { detail, figure: text('netVolume'), figureDetail: text('weight') };
}

interface Props {
  stage: Stage;
  /** The tank that was open last. */
  inView?: number;
  onOpen: (row: Row) => void;
  /** None for a finished ticket. */
  onMark?: (id: number, unchanged: boolean) => void;
}

interface RowProps extends Pick<Props, 'onOpen' | 'onMark'> {
  row: Row;
  /** With its figures at opening, it shows its movement in the quantity of its product's paper. */
  before?: Totals;
  paper: Quantity;
}

const TankRow = memo(function TankRow({ row, before, paper, onOpen, onMark }: RowProps): ReactNode {
  const i18n = useI18n();
  const { tank, setup, gauging, unchanged, figures } = row;
  const title = tankTitle(i18n, tank);
  const mark = onMark && (unchanged || !gauging) && (
    <IconButton
      testID="mark-unchanged"
      icon="equal"
      mode={unchanged ? 'contained' : 'outlined'}
      label={`${unchanged ? `${i18n.t('common.undo')} – ` : ''}${i18n.t('ticket.unchanged')}: ${title}`}
      onPress={() => onMark(tank.id, !unchanged)}
    />
  );
  const movement =
    before && figures && !unchanged ? changeFact(i18n, setup, paper, [before, figures]) : undefined;
  return (
    <RecordRow
      testID="tank-item"
      title={title}
      {...rowText(i18n, row)}
      aside={movement && valueText(i18n, movement.value)}
      end={mark}
      onPress={() => onOpen(row)}
    />
  );
});

/** More than a screen shows. The first frame waits for no others. */
const FIRST_ROWS = 20;

/** A short row for each tank, at one stage. */
export function TankList({ stage, inView, onOpen, onMark }: Props): ReactNode {
  const i18n = useI18n();
  const { ticket, rowsAt } = useShownTicket();
  const openingRows = stage === 'closing' ? rowsAt('opening') : [];
  const openings = new Map(openingRows.map(({ tank, figures }) => [tank.id, figures]));
  const shown = (row: Row, paper: Quantity): ReactNode => {
    const { id } = row.tank;
    const item = (
      <TankRow key={id} row={row} before={openings.get(id)} paper={paper} onOpen={onOpen} onMark={onMark} />
    );
    return id === inView ? <InViewAtFirst key={id}>{item}</InViewAtFirst> : item;
  };
  const products = productsOf(ticket);
  const all = products.flatMap(({ productId }) =>
    rowsAt(stage).filter(({ tank }) => tank.productId === productId),
  );
  const isWhole = useDeferredValue(true, false);
  const rows = isWhole ? all : all.slice(0, all.findIndex(({ tank }) => tank.id === inView) + FIRST_ROWS);
  return products.map((product) => {
    const own = rows.filter(({ tank }) => tank.productId === product.productId);
    const { paper } = productSetup(ticket, product);
    return (
      own.length > 0 && (
        <Fragment key={product.productId ?? 0}>
          {products.length > 1 && (
            <Text variant="titleSmall" role="heading">
              {productTitle(i18n, product)}
            </Text>
          )}
          <Rows>{own.map((row) => shown(row, paper))}</Rows>
        </Fragment>
      )
    );
  });
}
