import type { Pairing } from '../pairing.ts';
import { PageHeader } from './PageHeader.tsx';
import { PairingForm } from './PairingForm.tsx';
import { ReaderPage } from './ReaderPage.tsx';
import { ReceptionContext } from './receptionContext.ts';

export function App({ pairing }: { pairing: Pairing }) {
  const reception = pairing.reception.value;
  return (
    <>
      <PageHeader title={reception?.name} />
      {reception ? (
        <ReceptionContext.Provider value={reception}>
          <ReaderPage onUnpair={() => void pairing.unpair()} />
        </ReceptionContext.Provider>
      ) : (
        <PairingForm pairing={pairing} />
      )}
    </>
  );
}
