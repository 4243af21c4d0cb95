// Plain predicates instead of yup, which makes a restore ten times as slow without a JIT compiler.
export type Validator = (value: unknown) => boolean;

export function acceptText(maxLength: number): Validator {
  return (value) => typeof value === 'string' && value.length <= maxLength;
}

export function acceptPattern(pattern: RegExp): Validator {
  return (value) => typeof value === 'string' && pattern.test(value);
}

export function acceptNumber(min: number, max: number): Validator {
  return (value) => typeof value === 'number' && value >= min && value <= max;
}

export function acceptInteger(min: number, max: number): Validator {
  const isInRange = acceptNumber(min, max);
  return (value) => Number.isInteger(value) && isInRange(value);
}

export function acceptOneOf(options: readonly unknown[]): Validator {
  return (value) => options.includes(value);
}

export function acceptNullOr(isValid: Validator): Validator {
  return (value) => value === null || isValid(value);
}

export function acceptOptional(isValid: Validator): Validator {
  return (value) => value === undefined || isValid(value);
}

/** Accepts an object that has only the fields of validators and satisfies isConsistent. */
export function acceptObject<T>(
  validators: Record<keyof T, Validator>,
  isConsistent: (object: T) => boolean = () => true,
): Validator {
  const names = Object.keys(validators) as (keyof T)[];
  const allowedNames = new Set(Object.keys(validators));
  return (value) => {
    const object = Object(value);
    return (
      Object.keys(object).every((name) => allowedNames.has(name)) &&
      names.every((name) => validators[name](object[name])) &&
      isConsistent(object)
    );
  };
}
