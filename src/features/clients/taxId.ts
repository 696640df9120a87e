import type { Schemas } from '../../shared/api';

type TaxIdKind = 'fiscalCode' | 'vatNumber' | 'other';

interface TaxId {
  kind: TaxIdKind;
  value: string;
}

/** A codice fiscale has 16 characters. A partita IVA has 11 digits, with or without the country prefix. */
export function getTaxIdKind(taxId: string): TaxIdKind {
  const characters = taxId.replace(/\s/g, '');
  if (/^(IT)?\d{11}$/i.test(characters)) {
    return 'vatNumber';
  }
  return characters.length === 16 ? 'fiscalCode' : 'other';
}

/** Beside a `vatNumber`, a `taxId` of 11 digits is a company's codice fiscale. */
export function listTaxIds({
  taxId,
  vatNumber,
}: Pick<Schemas['Client'], 'taxId' | 'vatNumber'>): TaxId[] {
  const taxIds: TaxId[] = [];
  if (vatNumber) {
    taxIds.push({ kind: 'vatNumber', value: vatNumber });
  }
  if (taxId) {
    const kind = getTaxIdKind(taxId);
    taxIds.push({
      kind: vatNumber && kind === 'vatNumber' ? 'fiscalCode' : kind,
      value: taxId,
    });
  }
  return taxIds;
}
