import { InvalidArgumentError } from 'commander';
import type Joi from 'joi';

/** Reads an argument or an option by the same schema as the API would. */
export function checked<Value>(schema: Joi.Schema<Value>): (given: string) => Value {
  return (given) => {
    const result = schema.label('It').validate(given, { errors: { wrap: { label: false } } });
    if (result.error) throw new InvalidArgumentError(result.error.message);
    return result.value;
  };
}
