import { useState, type ReactNode } from 'react';
import { useApiList } from '@/hooks/useApiQuery';
import { useDebouncedValue } from '@/hooks/useDebouncedValue';
import { listAuditRoute } from '@shared/api/audit';
import { AUDIT_CATEGORY_LABELS, type AuditCategory } from '@shared/audit';
import { DatePair } from '../form/DatePair';
import { FieldFrame } from '../form/FieldFrame';
import { Button } from '../kit/Button';
import { DateInput } from '../kit/DateInput';
import { SearchInput } from '../kit/Input';
import { Grid } from '../kit/Layout';
import { ListScreen } from '../kit/ListScreen';
import { toOptions } from '../kit/option';
import { Select } from '../kit/Select';
import { AuditRow } from './AuditRow';

interface AuditFilters {
  search: string;
  category: AuditCategory | 'all';
  from: string;
  to: string;
}

const NO_FILTERS: AuditFilters = { search: '', category: 'all', from: '', to: '' };
const CATEGORY_OPTIONS = toOptions({ all: 'Everything', ...AUDIT_CATEGORY_LABELS });
const DATE_FILTERS = toOptions({ from: 'From', to: 'To' });

export function AuditScreen(): ReactNode {
  const [filters, setFilters] = useState(NO_FILTERS);
  const updateFilters = (changes: Partial<AuditFilters>): void =>
    setFilters({ ...filters, ...changes });
  const query = {
    search: useDebouncedValue(filters.search),
    category: filters.category === 'all' ? undefined : filters.category,
    from: filters.from || undefined,
    to: filters.to || undefined,
  };

  return (
    <ListScreen
      title="Audit trail"
      width="wide"
      actions={
        filters !== NO_FILTERS && (
          <Button
            variant="plain"
            label="Clear"
            accessibilityLabel="Clear filters"
            onPress={() => setFilters(NO_FILTERS)}
          />
        )
      }
      query={useApiList(listAuditRoute, { query }, { keepPrevious: true })}
      header={
        <>
          <SearchInput
            label="Search by person or camper"
            maxLength={100}
            value={filters.search}
            onChangeText={(search) => updateFilters({ search })}
          />
          <Grid minColumnWidth={400}>
            <FieldFrame label="Category">
              <Select
                label="Category"
                options={CATEGORY_OPTIONS}
                value={filters.category}
                onChange={(category) => updateFilters({ category })}
              />
            </FieldFrame>
            <DatePair>
              {DATE_FILTERS.map(({ value: name, label }) => (
                <FieldFrame key={name} label={label}>
                  <DateInput
                    label={`${label} date`}
                    mode="date"
                    value={filters[name]}
                    onChange={(day) => updateFilters({ [name]: day })}
                  />
                </FieldFrame>
              ))}
            </DatePair>
          </Grid>
        </>
      }
      empty={{ icon: 'receipt-outline', title: 'Nothing matches', hint: 'Try fewer filters.' }}
      renderItem={(line) => <AuditRow line={line} />}
    />
  );
}
