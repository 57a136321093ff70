import { TextInput, type TextInputProps } from '@mantine/core';
import type { ReactNode } from 'react';
import { number } from './format';

export function validateCount({ min, max }: { min: number; max: number }): (typed: string) => string | null {
  return (typed) =>
    /^\d+$/.test(typed.trim()) && Number(typed) >= min && Number(typed) <= max
      ? null
      : `Type a whole number from ${min} to ${number(max)}`;
}

/** Keeps what was typed. A field that swallowed the point would turn 1.5 into 15. */
export function CountInput(props: TextInputProps): ReactNode {
  return <TextInput inputMode="numeric" autoComplete="off" {...props} />;
}

export function MinutesInput(props: TextInputProps): ReactNode {
  return <CountInput rightSection="min" rightSectionWidth={44} {...props} />;
}
