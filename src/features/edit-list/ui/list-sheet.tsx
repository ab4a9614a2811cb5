import { zodResolver } from '@hookform/resolvers/zod'
import type { ReactElement } from 'react'
import { useForm } from 'react-hook-form'

import { saveSettings, useMoneyFormat, useSettings } from '@/entities/settings'
import { createList, editList, useNextPalette, type OpenList } from '@/entities/shopping-list'
import { changedFields, usePerform, type Template } from '@/shared/storage'
import { Button } from '@/shared/ui/button'
import { FieldRow, useSubmit } from '@/shared/ui/form'
import { FormSheet, openUnderSheet } from '@/shared/ui/sheet'

import { listDefaults, listFormSchema, toListFields } from '../model/list-form'
import { BudgetInput, ListInputs } from './list-inputs'
import { TaxInputs } from './tax-inputs'

const TITLES = { budget: 'Budget', tax: 'Sales tax' }

interface ListSheetProps {
  /** The list to edit. Left out for a new one. */
  list?: OpenList
  template?: Template
  /** Shows that field alone. */
  only?: keyof typeof TITLES
}

export function ListSheet({ list, template, only }: ListSheetProps): ReactElement {
  const perform = usePerform()
  const source = list ?? template
  const format = useMoneyFormat(source?.currency)
  const blank = {
    name: '',
    budget: null,
    paletteId: useNextPalette(),
    groupBy: 'category',
    tax: useSettings((settings) => settings.lastTax),
  } as const
  const form = useForm({
    resolver: zodResolver(listFormSchema(format)),
    defaultValues: listDefaults({ ...(source ?? blank), currency: format.currency }, format),
  })
  const submit = useSubmit(form)

  const handleSave = (): Promise<void> =>
    submit(async (values) => {
      const fields = toListFields(values, format)
      const plan = await perform(
        list
          ? editList(list.id, fields)
          : createList(fields, template && { kind: 'template', id: template.id }),
        ({ createdId }) => createdId && openUnderSheet(`/list/${createdId}`),
      )
      if (plan?.createdId && 'tax' in changedFields(source ?? blank, fields))
        void saveSettings({ lastTax: fields.tax })
      return plan
    })

  return (
    <FormSheet
      form={form}
      title={only ? TITLES[only] : list ? 'Edit list' : 'New list'}
      footer={<Button label="Save" testID="list-save" className="grow" onPress={handleSave} />}
    >
      {only === 'budget' && (
        <FieldRow>
          <BudgetInput format={format} autoFocus />
        </FieldRow>
      )}
      {only === 'tax' && <TaxInputs autoFocus />}
      {!only && <ListInputs format={format} autoFocus={!list} />}
    </FormSheet>
  )
}
