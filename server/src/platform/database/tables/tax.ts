export interface TaxTables {
  taxDeclarations: {
    /** The customer's. */
    id: string;
    nationality: string;
    isUsPerson: boolean;
    sealedNumbers: Buffer;
    /** Whether it has each number that we need. */
    isComplete: boolean;
    declaredAt: Date;
  };
}
