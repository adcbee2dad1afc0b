import { SCHEMAS, type Vaccination } from '../records/schemas';
import { round } from '../values/number';
import type { FormReader } from './form-reader';
import { problemsOf } from './plan';
import { asTyped } from './typed-values';

const treatment = SCHEMAS.vaccination.pick({
  vaccine: true,
  doseMl: true,
  batchNo: true,
  route: true,
  withdrawalDays: true,
  kind: true,
  repeatDays: true,
});

/** What a vaccination says, apart from who had it and when. */
export type VaccineDose = Pick<Vaccination, keyof typeof treatment.shape>;

/** A vaccine that is about to be given. With `perKg`, the dose is for every so many kg. */
export type Product = VaccineDose & { readonly perKg: number | null };

/** A vaccine as typed. One that has been given has its own dose, and no `perKg`. */
export interface VaccineForm {
  readonly vaccine: string;
  readonly doseMl: string;
  readonly perKg?: string;
  readonly batchNo: string;
  readonly route: string;
  readonly withdrawalDays: string;
  readonly kind?: VaccineDose['kind'];
  readonly repeatDays?: string;
}

export const BLANK_VACCINE: VaccineForm = {
  vaccine: '',
  doseMl: '',
  perKg: '',
  batchNo: '',
  route: '',
  withdrawalDays: '',
};

export function vaccineForm(dose: VaccineDose): VaccineForm {
  return {
    vaccine: dose.vaccine,
    doseMl: asTyped(dose.doseMl),
    batchNo: dose.batchNo ?? '',
    route: dose.route ?? '',
    withdrawalDays: String(dose.withdrawalDays),
    kind: dose.kind,
    repeatDays: asTyped(dose.repeatDays),
  };
}

/** The form that gives the same to another animal, which may weigh more or less. */
export function productForm(given: Vaccination): VaccineForm {
  const { rateMl, ratePerKg, doseMl } = given;
  const isByWeight = rateMl !== null && ratePerKg !== null;
  const perKg = isByWeight ? asTyped(ratePerKg) : '';
  return { ...vaccineForm({ ...given, doseMl: isByWeight ? rateMl : doseMl }), perKg };
}

/** To a tenth of a millilitre, as a syringe is marked, and never none. */
export function doseByWeight(ml: number, perKg: number, kg: number): number {
  return Math.max(0.1, round((ml * kg) / perKg, 1));
}

/** Problems are filed under `prefix` and the field's name. A blank withdrawal is never taken for 0. */
export function readVaccine(
  reader: FormReader,
  form: VaccineForm,
  prefix: string = '',
): VaccineDose {
  const dose: VaccineDose = {
    vaccine: form.vaccine.trim(),
    doseMl: reader.number(`${prefix}doseMl`, 'Dose', form.doseMl),
    batchNo: form.batchNo.trim() || null,
    route: form.route.trim() || null,
    withdrawalDays: reader.number(`${prefix}withdrawalDays`, 'Withdrawal', form.withdrawalDays),
    kind: form.kind ?? null,
    repeatDays: reader.optionalNumber(`${prefix}repeatDays`, 'Repeat', form.repeatDays ?? ''),
  };
  const { error } = treatment.safeParse(dose);
  for (const { field, message } of error ? problemsOf(error) : []) {
    reader.fail(prefix + field, message);
  }
  return dose;
}

/** The vaccines of one pass: at least one, and each only once. */
export function readVaccines(reader: FormReader, forms: readonly VaccineForm[]): Product[] {
  if (forms.length === 0) reader.fail('vaccines', 'Add a vaccine');
  const seen = new Set<string>();
  return forms.map((form, index) => {
    const dose = readVaccine(reader, form, `vaccines.${index}.`);
    if (seen.has(vaccineKey(dose))) {
      reader.fail(`vaccines.${index}.vaccine`, `${dose.vaccine} is already in this pass`);
    }
    seen.add(vaccineKey(dose));
    const field = `vaccines.${index}.perKg`;
    const perKg = reader.optionalNumber(field, 'Weight', form.perKg ?? '');
    const issue = SCHEMAS.vaccination.shape.ratePerKg.safeParse(perKg).error?.issues[0];
    if (issue) reader.fail(field, issue.message);
    return { ...dose, perKg };
  });
}

/** Vaccine names compare trimmed and case-folded. */
export function vaccineKey({ vaccine }: { readonly vaccine: string }): string {
  return vaccine.trim().toLowerCase();
}
