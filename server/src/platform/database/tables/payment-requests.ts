export interface PaymentRequestTables {}
