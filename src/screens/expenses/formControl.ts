import type { Control } from 'react-hook-form';

import type { ExpenseDetails, ExpenseFormValues } from '@/domain/expenseForm';

export type ExpenseFormControl = Control<ExpenseFormValues, unknown, ExpenseDetails>;
