import {
  type Article,
  type Shelter,
  type ShelterFields,
  type Thread,
  type ThreadFields,
  articleEditSchema,
  threadFieldsSchema,
  turnsBreaking,
} from '@safety/core';
import {articleAdminApi, shelterAdminApi, threadAdminApi} from 'src/apis/admin';
import {translate} from 'src/i18n';
import {
  newsSource,
  sheltersSource,
  threadsSource,
} from 'src/sync/feeds/sources';
import type {z} from 'zod';

import {shelterFormSchema} from './shelterForm';
import type {EditorKind} from './useEditor';

const removalQuestion = (kind: 'article' | 'thread' | 'shelter') => () => ({
  title: translate(`admin.${kind}.removeTitle`),
  body: translate(`admin.${kind}.removeBody`),
  confirmLabel: translate(`admin.${kind}.remove`),
  isDestructive: true,
});

const articleFormSchema = articleEditSchema.omit({version: true});

const ringOf = ({notify, urgency}: z.output<typeof articleFormSchema>) => {
  if (!notify) return 'silent';
  return urgency === 'breaking' ? 'everyone' : 'subscribers';
};

export const ARTICLE_EDITOR: EditorKind<
  Article,
  z.input<typeof articleFormSchema>,
  z.output<typeof articleFormSchema>
> = {
  api: articleAdminApi,
  sourceOf: newsSource,
  schema: articleFormSchema,
  options: ['notify'],
  valuesOf: article => ({
    title: article?.title ?? '',
    body: article?.body ?? '',
    source: article?.source ?? '',
    urgency: article?.urgency ?? 'normal',
    notify: false,
  }),
  askBeforeSaving(article, fields) {
    if (turnsBreaking(article, fields)) {
      return {
        title: translate('admin.article.breakingTitle'),
        body: translate('admin.article.breakingBody', {title: fields.title}),
        confirmLabel: translate('admin.article.breakingConfirm'),
        isDestructive: true,
      };
    }
    return article
      ? {
          title: translate('admin.article.correctTitle'),
          body: translate(`admin.article.correctBody.${ringOf(fields)}`),
          confirmLabel: translate('admin.article.save'),
        }
      : null;
  },
  askBeforeRemoving: removalQuestion('article'),
};

export const THREAD_EDITOR: EditorKind<
  Thread,
  z.input<typeof threadFieldsSchema>,
  ThreadFields
> = {
  api: threadAdminApi,
  sourceOf: threadsSource,
  schema: threadFieldsSchema,
  valuesOf: thread => ({
    title: thread?.title ?? '',
    articleId: thread?.articleId ?? null,
    locked: thread?.locked ?? false,
  }),
  askBeforeRemoving: removalQuestion('thread'),
};

export const SHELTER_EDITOR: EditorKind<
  Shelter,
  z.input<typeof shelterFormSchema>,
  ShelterFields
> = {
  api: shelterAdminApi,
  sourceOf: sheltersSource,
  schema: shelterFormSchema,
  valuesOf: shelter => ({
    name: shelter?.name ?? '',
    lat: String(shelter?.lat ?? ''),
    lon: String(shelter?.lon ?? ''),
    capacity: String(shelter?.capacity ?? ''),
    status: shelter?.status ?? 'open',
    verified: shelter?.verified ?? false,
  }),
  isPublic: ({verified}) => verified,
  askBeforeRemoving: removalQuestion('shelter'),
};
