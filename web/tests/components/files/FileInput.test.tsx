import { screen, within } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { beforeEach, expect, test, vi } from 'vitest';
import * as z from 'zod';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema, requiredFilesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import {
  createRefusal,
  createReply,
  type RecordedRequest,
  stubServer,
} from '../../support/fakeServer';
import { renderApp } from '../../support/renderApp';

const onSave = vi.fn();
const onUploadError = vi.fn();

function SampleForm({
  storedPaths = [] as string[],
  schema = filesSchema,
  isRequired = false,
  maxCount = 9,
}) {
  const uploadFiles = useUploadFiles();
  return (
    <FormDialog
      title="示例"
      schema={z.object({ title: z.string(), photos: schema })}
      initialValues={{
        title: '门头',
        photos: createFileItems(storedPaths.map((path) => ({ path, name: path }))),
      }}
      onSubmit={({ photos }) =>
        uploadFiles(photos, { isRequired }).then(onSave, (error: unknown) => {
          onUploadError(error);
          throw error;
        })
      }
      onClose={() => undefined}
    >
      <TextInput name="title" label="标题" />
      <FileInput name="photos" label="照片" isImageOnly maxCount={maxCount} />
    </FormDialog>
  );
}

function getFileName(request: RecordedRequest): string {
  return (request.form?.get('file') as File).name;
}

function stubUploads(refusedName?: string) {
  return stubServer({
    'POST /api/file/uploadFile': (request) =>
      getFileName(request) === refusedName
        ? createRefusal(400, '文件是空的')
        : createReply(`/data/${getFileName(request)}`),
  });
}

async function chooseFiles(...names: string[]) {
  const files = names.map((name) => new File(['content'], name));
  await userEvent.upload(screen.getByLabelText(/^(添加|更换)照片$/), files, { applyAccept: false });
}

async function submitForm() {
  await userEvent.click(screen.getByRole('button', { name: '保存' }));
}

beforeEach(() => {
  vi.clearAllMocks();
  vi.spyOn(URL, 'createObjectURL').mockReturnValue('blob:local');
  vi.spyOn(URL, 'revokeObjectURL').mockReturnValue();
});

test('sends the default source id and the application key', async () => {
  const requests = stubUploads();
  renderApp(<SampleForm />);
  await chooseFiles('a.png');
  await submitForm();
  await vi.waitFor(() => expect(onSave).toHaveBeenCalled());
  expect(requests[0]?.query.get('source_id')).toBe('10000003');
  expect(requests[0]?.headers.get('X-Application-Key')).toBe('jubo-web');
});

test('does not upload stored files again', async () => {
  const storedPaths = ['/xfy/a.png', '/data/b.png', '/pjwy/c.png'];
  const requests = stubUploads();
  renderApp(<SampleForm storedPaths={storedPaths} />);
  await submitForm();
  await vi.waitFor(() => expect(onSave).toHaveBeenCalledWith(storedPaths));
  expect(requests).toEqual([]);
});

test('keeps the original order when the first upload finishes last', async () => {
  const requests = stubServer({
    'POST /api/file/uploadFile': async (request) => {
      if (getFileName(request) === 'a.png') await vi.waitUntil(() => requests.length === 2);
      return createReply(`/data/${getFileName(request)}`);
    },
  });
  renderApp(<SampleForm storedPaths={['/data/old.png']} />);
  await chooseFiles('a.png', 'b.png');
  await submitForm();
  await vi.waitFor(() =>
    expect(onSave).toHaveBeenCalledWith(['/data/old.png', '/data/a.png', '/data/b.png']),
  );
});

test('a refused upload marks its file and leaves the form unsent and intact', async () => {
  stubUploads('b.png');
  renderApp(<SampleForm />);
  await chooseFiles('a.png', 'b.png');
  await submitForm();
  expect(await screen.findByText('上传文件失败')).toBeInTheDocument();
  const tiles = within(screen.getByRole('list', { name: '已选照片' })).getAllByRole('listitem');
  expect(tiles.map((tile) => tile.textContent)).toEqual([
    'a.png',
    'b.png上传失败：文件是空的',
    '添加照片',
  ]);
  expect(screen.getByRole('textbox', { name: '标题' })).toHaveValue('门头');
  expect(onUploadError).toHaveBeenCalledWith(
    expect.objectContaining({ result: 500, message: '上传失败' }),
  );
  expect(onSave).not.toHaveBeenCalled();
});

test('a second submit uploads only the file that failed', async () => {
  stubUploads('b.png');
  renderApp(<SampleForm />);
  await chooseFiles('a.png', 'b.png');
  await submitForm();
  await screen.findByText('上传文件失败');
  const requests = stubUploads();
  await submitForm();
  await vi.waitFor(() => expect(onSave).toHaveBeenCalledWith(['/data/a.png', '/data/b.png']));
  expect(requests.map(getFileName)).toEqual(['b.png']);
});

test('a mandatory field asks for a file', async () => {
  renderApp(<SampleForm schema={requiredFilesSchema} />);
  await submitForm();
  expect(await screen.findByText('请选择文件')).toBeInTheDocument();
});

test('a mandatory upload of nothing is rejected with result 500', async () => {
  renderApp(<SampleForm isRequired />);
  await submitForm();
  expect(await screen.findByText('请选择文件')).toBeInTheDocument();
  expect(onUploadError).toHaveBeenCalledWith(expect.objectContaining({ result: 500 }));
});

test('names a file of the wrong type and keeps the others', async () => {
  renderApp(<SampleForm />);
  await chooseFiles('合同.docx', 'a.png');
  expect(screen.getByText('「合同.docx」不是 JPG、PNG、GIF 或 WebP 图片')).toBeInTheDocument();
  expect(screen.getByRole('link', { name: 'a.png' })).toBeInTheDocument();
});

test('a field for one file replaces it', async () => {
  renderApp(<SampleForm storedPaths={['/data/old.png']} maxCount={1} />);
  await chooseFiles('a.png');
  expect(screen.getAllByRole('link').map((link) => link.textContent)).toEqual(['a.png']);
});
