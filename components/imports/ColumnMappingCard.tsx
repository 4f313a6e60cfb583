import difference from 'lodash/difference.js';
import omit from 'lodash/omit.js';
import { useState, type ReactNode } from 'react';
import type { ColumnMapping, ImportPreview } from '@shared/api/imports';
import {
  getRequiredFields,
  IMPORT_FIELD_LABELS,
  IMPORT_FIELDS,
  NAME_PART_FIELDS,
  type ImportField,
} from '@shared/import-fields';
import { formatCount } from '@shared/plural';
import { FieldFrame } from '../form/FieldFrame';
import { Card } from '../kit/Card';
import { Grid } from '../kit/Layout';
import { Section } from '../kit/Section';
import { Select } from '../kit/Select';
import { Text } from '../kit/Text';

const NO_COLUMN = { value: '', label: 'Not in this file' };
/** The full name is not among them, so that it can be cleared again. */
const ALWAYS_MAPPED_FIELDS = getRequiredFields({});

function assignColumn(mapping: ColumnMapping, field: ImportField, column: string): ColumnMapping {
  const replacedFields = field === 'fullName' && column ? NAME_PART_FIELDS : [];
  return { ...omit(mapping, replacedFields), [field]: column || undefined };
}

interface ColumnMappingCardProps {
  roster: ImportPreview;
  onChange(mapping: ColumnMapping): void;
}

export function ColumnMappingCard({ roster, onChange }: ColumnMappingCardProps): ReactNode {
  const { columns, mapping, missingFields } = roster;
  const [isExpanded, setIsExpanded] = useState(missingFields.length > 0);
  const columnOptions = columns.map((column) => ({ value: column, label: column }));
  const unusedColumns = difference(columns, Object.values(mapping), roster.allergyColumns);
  const visibleFields = difference(IMPORT_FIELDS, mapping.fullName ? NAME_PART_FIELDS : []);
  return (
    <Card>
      <Section
        title="Columns"
        action={{
          label: isExpanded ? 'Hide' : 'Change',
          onPress: () => setIsExpanded(!isExpanded),
        }}
      >
        <Text variant="secondary" numberOfLines={3}>
          {formatCount(columns.length - unusedColumns.length, 'column')} matched.
          {unusedColumns.length > 0 && ` Not used: ${unusedColumns.join(', ')}.`}
        </Text>
        {isExpanded && (
          <Grid minColumnWidth={220}>
            {visibleFields.map((field) => (
              <FieldFrame
                key={field}
                label={IMPORT_FIELD_LABELS[field]}
                error={missingFields.includes(field) ? 'Choose a column' : undefined}
              >
                <Select
                  label={IMPORT_FIELD_LABELS[field]}
                  options={
                    ALWAYS_MAPPED_FIELDS.includes(field)
                      ? columnOptions
                      : [NO_COLUMN, ...columnOptions]
                  }
                  value={mapping[field] ?? ''}
                  onChange={(column) => onChange(assignColumn(mapping, field, column))}
                />
              </FieldFrame>
            ))}
          </Grid>
        )}
      </Section>
    </Card>
  );
}
