// A meter's register, on a ticket and in a calibration alike.
import { printedFactors, type Factors, type Method } from '../petroleum';

/** It reads gross volume, or is temperature-compensated. */
export const REGISTERS = ['gross', 'net'] as const;
export type Register = (typeof REGISTERS)[number];

/** As printed. A compensated register has applied CTL itself, which leaves CPL: 1 without pressure. */
export function factorToBase(register: Register, atMeter: Factors, method: Method): number {
  const { ctpl, cpl } = printedFactors(atMeter, method);
  return register === 'gross' ? ctpl : cpl;
}
