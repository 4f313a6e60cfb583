import { randomUUID } from 'node:crypto';
import { readdirSync } from 'node:fs';
import path from 'node:path';
import mapValues from 'lodash/mapValues.js';
import once from 'lodash/once.js';
import sortBy from 'lodash/sortBy.js';
import times from 'lodash/times.js';
import * as z from 'zod';
import { getCampDay } from '@shared/camp-time';
import { stubRoute } from './fake-api';
import { TEST_CAMP } from './render-app';

const API_DIRECTORY = 'shared/api';
const LIST_LENGTH = 3;
const LONG_NAME = 'Maximiliana Wolfeschlegelstein-Featherstonehaugh';

/** The id of every single record and of each list's first item, so that they refer to each other. */
export const SAMPLE_ID = randomUUID();
const FIRST_ITEM = { index: 0, id: SAMPLE_ID };

function createListItems() {
  return times(LIST_LENGTH, (index) => (index === 0 ? FIRST_ITEM : { index, id: randomUUID() }));
}

/** A reply schema gives its strings no format, so the field's name decides. */
function buildString(fieldName: string, { index, id }) {
  const today = getCampDay(Date.now(), TEST_CAMP.timeZone);
  if (/^id$|Ids?$/.test(fieldName)) return id;
  if (/^(day|date)$|Dates?$/.test(fieldName)) return today;
  if (/^url$|Urls?$/.test(fieldName)) return `/api/sample-${index}`;
  if (/^(timeZone|currency)$|Cutoff$/.test(fieldName)) return TEST_CAMP[fieldName];
  if (fieldName === 'phone') return '(555) 010-0100';
  if (fieldName === 'month') return `${today.slice(0, 4)}-0${index + 1}`;
  return `${LONG_NAME} ${fieldName} ${index}`;
}

/** A list's first item has every field filled, and its last item has only the required ones. */
function buildSample(schema, fieldName = '', item = FIRST_ITEM) {
  const { index } = item;
  const isSparse = index === LIST_LENGTH - 1 || fieldName === 'nextCursor';
  const buildInner = (innerSchema) => buildSample(innerSchema, fieldName, item);
  if (schema instanceof z.ZodNullable) return isSparse ? null : buildInner(schema.unwrap());
  if (schema instanceof z.ZodOptional) return isSparse ? undefined : buildInner(schema.unwrap());
  if (schema instanceof z.ZodPipe) {
    return buildInner(schema.in.type === 'transform' ? schema.out : schema.in);
  }
  if (schema instanceof z.ZodUnion) return buildInner(schema.options[0]);
  if (schema instanceof z.ZodObject) {
    return mapValues(schema.shape, (field, name) => buildSample(field, name, item));
  }
  if (schema instanceof z.ZodArray) {
    if (schema.element instanceof z.ZodEnum) return schema.element.options;
    return createListItems().map((listItem) => buildSample(schema.element, fieldName, listItem));
  }
  if (schema instanceof z.ZodEnum) return schema.options[index % schema.options.length];
  if (schema instanceof z.ZodLiteral) return schema.value;
  if (schema instanceof z.ZodBoolean) return index % 2 === 0;
  if (schema instanceof z.ZodNumber) return Math.min(index + 1, schema.maxValue ?? Infinity);
  if (schema instanceof z.ZodDate) return new Date();
  if (schema.type === 'string') return buildString(fieldName, item);
  throw new Error(`buildSample does not support the ${schema.type} schema of ${fieldName}`);
}

function listApiRoutes() {
  return readdirSync(API_DIRECTORY)
    .flatMap((name) => Object.entries(jest.requireActual(path.resolve(API_DIRECTORY, name))))
    .flatMap(([name, value]) => {
      if (name.endsWith('Routes')) return Object.values(value);
      return name.endsWith('Route') ? [value] : [];
    });
}

/** Answers every JSON read with a reply that is generated from the route's `response` schema. */
export function stubSampleReplies() {
  const routes = listApiRoutes().filter(
    ({ method, response }) => method === 'GET' && response instanceof z.ZodType,
  );
  // The first match wins, so a fixed path must precede a path with a parameter.
  for (const route of sortBy(routes, (route) => route.path.includes(':'))) {
    const getReply = once(() => route.response.parse(buildSample(route.response)));
    stubRoute(route, getReply);
  }
}
