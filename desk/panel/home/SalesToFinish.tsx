import { useReception } from '../../components/receptionContext.ts';
import { formatMoment, joinFacts } from '../../i18n/formats.ts';
import { Row, RowList } from '../parts/Rows.tsx';
import { words } from '../wording.ts';

/** The money for these was taken, so whoever is at the desk next must see them. */
export function SalesToFinish() {
  const { unansweredSales, openMember } = useReception();
  return (
    <RowList title={words().sale.toFinish}>
      {unansweredSales.all.value.map(({ key, member, product, at }) => (
        <Row
          key={key}
          tone="caution"
          title={product.name}
          detail={joinFacts(member.name, formatMoment(at))}
          onOpen={() => openMember(member.id)}
        />
      ))}
    </RowList>
  );
}
