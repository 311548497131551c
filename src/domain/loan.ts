export const MAX_RATE_PERCENT = 30;
export const MIN_TENURE_MONTHS = 6;
export const MAX_TENURE_MONTHS = 96;

const MONTHS_PER_YEAR = 12;
const DEFAULT_DOWN_PAYMENT_SHARE = 0.2;
const DEFAULT_TERMS_BY_SEGMENT = {
  car: { annualRatePercent: 9, tenureMonths: 60 },
  bike: { annualRatePercent: 11, tenureMonths: 36 },
};

/** Amounts in this module are rupees. */
export type Loan = { principal: number; annualRatePercent: number; tenureMonths: number };

export type LoanTerms = Omit<Loan, 'principal'> & { onRoadPrice: number; downPayment: number };

/** Whole rupees. The last year may have fewer than 12 instalments. */
export type ScheduleYear = {
  year: number;
  principalPaid: number;
  interestPaid: number;
  closingBalance: number;
};

export type LoanSummary = {
  emi: number;
  principal: number;
  totalInterest: number;
  totalPaid: number;
  schedule: ScheduleYear[];
};

/** The monthly instalment, unrounded. Throws a `RangeError` for a loan outside the limits. */
export function calculateEmi({ principal, annualRatePercent, tenureMonths }: Loan): number {
  const isValid =
    principal > 0 &&
    annualRatePercent >= 0 &&
    annualRatePercent <= MAX_RATE_PERCENT &&
    tenureMonths >= MIN_TENURE_MONTHS &&
    tenureMonths <= MAX_TENURE_MONTHS;
  if (!isValid) {
    throw new RangeError(
      `Loan out of range: principal=${principal}, annualRatePercent=${annualRatePercent}, tenureMonths=${tenureMonths}`,
    );
  }
  return principal / calculateAnnuityFactor(annualRatePercent, tenureMonths);
}

/** Whole rupees. The schedule's columns add up to the totals exactly. */
export function summarizeLoan({ onRoadPrice, downPayment, ...terms }: LoanTerms): LoanSummary {
  const loan = { principal: onRoadPrice - downPayment, ...terms };
  const principal = Math.round(loan.principal);
  const schedule = buildSchedule(loan);
  const totalInterest = schedule.reduce((sum, year) => sum + year.interestPaid, 0);
  const emi = Math.round(calculateEmi(loan));
  return { emi, principal, totalInterest, totalPaid: principal + totalInterest, schedule };
}

/** The assumptions behind a model's approximate EMI, and the calculator's starting values. */
export function getDefaultLoanTerms(onRoadPrice: number, segment: 'car' | 'bike'): LoanTerms {
  const downPayment = Math.round((onRoadPrice * DEFAULT_DOWN_PAYMENT_SHARE) / 1000) * 1000;
  return { onRoadPrice, downPayment, ...DEFAULT_TERMS_BY_SEGMENT[segment] };
}

/** Rounds the running totals instead of each year's amounts, so that no error accumulates. */
function buildSchedule(loan: Loan): ScheduleYear[] {
  const { principal, annualRatePercent, tenureMonths } = loan;
  const emi = calculateEmi(loan);
  const totalFactor = calculateAnnuityFactor(annualRatePercent, tenureMonths);

  function getTotalsAfter(monthCount: number): { balance: number; interest: number } {
    const remainingFactor = calculateAnnuityFactor(annualRatePercent, tenureMonths - monthCount);
    const balance = principal * (remainingFactor / totalFactor);
    const interest = Math.max(emi * monthCount - (principal - balance), 0);
    return { balance: Math.round(balance), interest: Math.round(interest) };
  }

  return Array.from({ length: Math.ceil(tenureMonths / MONTHS_PER_YEAR) }, (_, index) => {
    const startMonth = index * MONTHS_PER_YEAR;
    const opening = getTotalsAfter(startMonth);
    const closing = getTotalsAfter(Math.min(startMonth + MONTHS_PER_YEAR, tenureMonths));
    return {
      year: index + 1,
      principalPaid: opening.balance - closing.balance,
      interestPaid: closing.interest - opening.interest,
      closingBalance: closing.balance,
    };
  });
}

/** The present value of one rupee a month: (1 − (1 + r)^−n) / r, or n when r is 0. */
function calculateAnnuityFactor(annualRatePercent: number, monthCount: number): number {
  const monthlyRate = annualRatePercent / 100 / MONTHS_PER_YEAR;
  if (monthlyRate === 0) return monthCount;
  return -Math.expm1(-monthCount * Math.log1p(monthlyRate)) / monthlyRate;
}
