import * as z from 'zod/mini';

type Fields<Row> = { [Key in keyof Required<Row>]: z.ZodMiniType<Row[Key]> };

/** Asks for every field of the type, so that a new one cannot be dropped by an import unnoticed. */
export const record = <Row>(fields: Fields<Row>): z.ZodMiniType<Row> =>
  z.object(fields as z.core.$ZodShape) as z.ZodMiniType<Row>;
