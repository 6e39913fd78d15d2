import buildSerializer from 'fast-json-stringify';
import type { FastifySerializerCompiler } from 'fastify';

type Serializer = (reply: unknown) => string;

/** By route. The contract is fixed, so all the servers in a process can share them. */
const serializers = new Map<string, Serializer>();

/** Fastify's own serializers, each built at its first reply. Building them all takes a second. */
export const serializerOnFirstUse: FastifySerializerCompiler<object> = ({
  method,
  url,
  schema,
}) => {
  const route = `${method} ${url}`;
  return (reply) => {
    let serialize = serializers.get(route);
    if (!serialize) serializers.set(route, (serialize = buildSerializer(schema)));
    return serialize(reply);
  };
};
