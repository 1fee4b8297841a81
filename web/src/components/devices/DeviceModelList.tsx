import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import {
  type DeviceModelRow,
  type ListDeviceModelsApiArg,
  useCreateDeviceModelMutation,
  useDeleteDeviceModelMutation,
  useListDeviceModelsQuery,
  useUpdateDeviceModelMutation,
} from '@/api/devices';
import { useDeviceKind } from '@/components/devices/useDeviceKinds';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { EMPTY_TEXT } from '@/utilities/formatters';
import type { Option } from '@/utilities/options';

const PERMISSION = 'device.edit_model';

const modelSchema = z.object({
  name: requireValue(nameSchema, '请输入型号名称'),
  manufacturer: nameSchema,
  functions: z.array(z.string()),
  remark: remarkSchema,
});

interface DeviceModelListProps {
  kind: string;
  title: string;
  /** The kind's own dropdown list. Defaults to the functions that the kind declares. */
  functionOptions?: Option[];
}

/** The page that manages the models of one kind of device. */
export function DeviceModelList({ kind, title, functionOptions }: DeviceModelListProps) {
  const list = useUrlListState<ListDeviceModelsApiArg>({ fixedArgs: { kind } });
  const declaredFunctions = useDeviceKind(kind)?.functions ?? [];
  const options =
    functionOptions ?? declaredFunctions.map(({ code, label }) => ({ value: code, label }));
  const [editedModel, setEditedModel] = useState<DeviceModelRow>();
  const [deleteModel] = useDeleteDeviceModelMutation();
  const describeFunctions = (row: DeviceModelRow) =>
    options
      .filter((option) => row.functions.includes(option.value))
      .map((option) => option.label)
      .join('、') || EMPTY_TEXT;
  const columns: Column<DeviceModelRow>[] = [
    { field: 'name', label: '型号', width: 180 },
    { field: 'manufacturer', label: '厂商', width: 140 },
    { field: 'functions', label: '功能', width: 220, render: describeFunctions },
    { field: 'device_count', label: '设备（台）', width: 100, align: 'right' },
    { field: 'remark', label: '备注', width: 180 },
    createActionColumn(120, (row) => (
      <>
        <InlineAction permission={PERMISSION} onClick={() => setEditedModel(row)}>
          编辑
        </InlineAction>
        <DeleteAction
          permission={PERMISSION}
          message={`确定删除型号「${row.name}」吗？`}
          onDelete={() => deleteModel(attachFlags({ modelId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  return (
    <>
      <ListPage
        title={title}
        list={list}
        query={useListDeviceModelsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '型号、厂商' }}
        emptyHint="新增型号并勾选它的功能，登记设备时就可以选择。"
        actions={
          <DialogAction
            permission={PERMISSION}
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <ModelDialog {...{ kind, options, onClose }} />}
          >
            新增型号
          </DialogAction>
        }
      />
      {editedModel && (
        <ModelDialog
          {...{ kind, options }}
          model={editedModel}
          onClose={() => setEditedModel(undefined)}
        />
      )}
    </>
  );
}

interface ModelDialogProps {
  kind: string;
  options: Option[];
  model?: DeviceModelRow;
  onClose: () => void;
}

function ModelDialog({ kind, options, model, onClose }: ModelDialogProps) {
  const [createModel] = useCreateDeviceModelMutation();
  const [updateModel] = useUpdateDeviceModelMutation();
  const saveModel = (fields: z.output<typeof modelSchema>) => {
    if (!model) {
      const args = { deviceModelForm: { ...fields, kind } };
      return createModel(attachFlags(args, { msg: true })).unwrap();
    }
    const deviceModelUpdateForm = { ...fields, version: model.version };
    const args = { modelId: model.id, deviceModelUpdateForm };
    return updateModel(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={model ? '编辑型号' : '新增型号'}
      width={480}
      schema={modelSchema}
      initialValues={{
        name: model?.name ?? '',
        manufacturer: model?.manufacturer ?? '',
        functions: model?.functions ?? options.map((option) => option.value),
        remark: model?.remark ?? '',
      }}
      onSubmit={saveModel}
      onClose={onClose}
    >
      <FieldGrid columnCount={1}>
        <TextInput name="name" label="型号名称" required autoFocus />
        <TextInput name="manufacturer" label="厂商" />
        {options.length > 0 && <MultiSelectInput name="functions" label="功能" options={options} />}
        <TextInput name="remark" label="备注" />
      </FieldGrid>
    </FormDialog>
  );
}
