export interface CardRuleTables {}
