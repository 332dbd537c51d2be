import type { PaymentRules, ReturnRules } from '@/types/sequel';
import payment from '@pack/payment.json';
import returns from '@pack/returns.json';

export const paymentRules: PaymentRules = payment;
export const returnRules = returns as ReturnRules;
