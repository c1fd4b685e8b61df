import type { ReactElement } from 'react';

import {
  describeAsset,
  useDeleteHolding,
  useSetInPortfolio,
  type PortfolioRecord,
} from '~/entity/savings';
import { toAmount } from '~/shared/money';
import { ConfirmSheet, reportDeletion, showToast } from '~/shared/ui';

import { usePortfolioFigures } from '../../model/PortfolioFigures';

interface Props {
  record: PortfolioRecord;
  onClose: () => void;
}

/** A holding is deleted. A purchase only stops being counted. */
export function RemoveRecordSheet({ record, onClose }: Props): ReactElement {
  const { format, t } = usePortfolioFigures();
  const deleteHolding = useDeleteHolding();
  const setInPortfolio = useSetInPortfolio();
  const asset = describeAsset(record, format, t);
  const named = `${asset.name}, ${asset.quantity(toAmount(record.quantity))}`;
  const { purchase } = record;

  return purchase ? (
    <ConfirmSheet
      title={t('portfolio.takeOut.title')}
      paragraphs={[named, t('portfolio.takeOut.text')]}
      confirmLabel={t('portfolio.takeOut.confirm')}
      onClose={onClose}
      onConfirm={() =>
        setInPortfolio([purchase.id], false).then(
          () => showToast(t('portfolio.takeOut.done')),
          () => showToast(t('portfolio.notChanged'))
        )
      }
    />
  ) : (
    <ConfirmSheet
      title={t('holding.deleteTitle')}
      paragraphs={[named, t('form.noUndo')]}
      confirmLabel={t('action.delete')}
      isDestructive
      onClose={onClose}
      onConfirm={() => reportDeletion(deleteHolding(record.id), t('form.deleted'))}
    />
  );
}
