<script setup>
import { VIEW_NAMES } from '#common/characters.js';
import { REDRAW_PRICE } from '#common/prices.js';
import { BrushOutline, TrashOutline } from '@vicons/ionicons5';
import AppButton from '@/components/AppButton/index.vue';
import RedrawStatus from '@/components/Character/RedrawStatus.vue';
import { RedrawDialog } from '@/components/CharacterDialogs';
import CreditAmount from '@/components/CreditAmount/index.vue';
import PictureRadio from '@/components/PictureRadio/index.vue';
import Thumbnail from '@/components/Thumbnail/index.vue';
import { useAction } from '@/hooks/useAction';
import { useCharacterStore } from '@/stores/modules/characters';
import { useOverlayStore } from '@/stores/modules/overlays';
import { viewsOf } from '@/utils/format';
import { notify } from '@/utils/notify';

// One view of the user's own character: its versions, and the way to another.
const props = defineProps({
  character: { type: Object, required: true },
  view: { type: Number, required: true },
});
/** The version that the viewer shows. */
const shownUrl = defineModel({ type: String, required: true });

const DELETE_VERSION = {
  title: 'Delete Version',
  text: 'This version will be gone for good. Panels and messages that use it keep their pictures.',
  action: 'Delete',
};

const characters = useCharacterStore();
const overlays = useOverlayStore();
const group = useId();
const versions = computed(() => props.character.versions[props.view]);
const urlInUse = computed(() => viewsOf(props.character)[props.view]);

function openRedrawDialog() {
  overlays.openDialog(RedrawDialog, { character: props.character, view: props.view });
}

function reportFailure([error]) {
  if (error)
    notify.error(error.message);
}

const [chooseShown, isChoosing] = useAction(async () => {
  const version = { view: props.view, url: shownUrl.value };
  reportFailure(await characters.chooseVersion(props.character, version));
});

async function deleteShown() {
  // Noted before the question, since a redraw that ends meanwhile changes what is shown.
  const version = { view: props.view, url: shownUrl.value };
  if (await overlays.confirm(DELETE_VERSION))
    reportFailure(await characters.deleteVersion(props.character, version));
}
</script>

<template>
  <div v-if="!character.is_hidden || versions.length > 1" class="view-versions">
    <div class="flex items-center justify-between gap-2">
      <h3>{{ VIEW_NAMES[view] }}</h3>
      <AppButton
        v-if="!character.is_hidden"
        size="small"
        :icon="BrushOutline"
        @click="openRedrawDialog"
      >
        Redraw <CreditAmount class="secondary ml-1" :credits="REDRAW_PRICE" />
      </AppButton>
    </div>
    <RedrawStatus v-for="redraw in character.redraws" :key="redraw.redraw_id" :character :redraw />
    <div v-if="versions.length > 1" class="versions" role="radiogroup" aria-label="Versions">
      <PictureRadio
        v-for="(url, index) in versions"
        :key="url"
        :group
        :label="`Version ${index + 1}`"
        :checked="url === shownUrl"
        no-tick
        @choose="shownUrl = url"
      >
        <Thumbnail :url />
        <span v-if="url === urlInUse" class="in-use">In use</span>
      </PictureRadio>
    </div>
    <div v-if="shownUrl !== urlInUse" class="version-actions">
      <AppButton variant="primary" size="small" :busy="isChoosing" @click="chooseShown">
        Use this version
      </AppButton>
      <AppButton variant="quiet" size="small" :icon="TrashOutline" @click="deleteShown">
        Delete version
      </AppButton>
    </div>
  </div>
</template>

<style scoped lang="scss">
@use '@/styles/breakpoints' as *;

.view-versions {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 12px;
  padding: 12px;
  background: var(--canvas);
  border: 1px solid var(--hairline);
  border-radius: 14px;

  // On a phone the versions come first, so that they and the picture are on screen together.
  @media (width <= $small-tablet) {
    order: -2;
  }
}

h3 {
  font-size: 14px;
}

.versions {
  display: grid;
  grid-template-columns: repeat(4, minmax(0, 1fr));
  gap: 10px;
}

// These stay in view, however many rows of versions there are.
.version-actions {
  position: sticky;
  bottom: 0;
  z-index: 1;
  display: flex;
  gap: 8px;
  justify-content: space-between;
  padding: 8px;
  margin: -8px;
  background: var(--canvas);
  border-radius: 0 0 10px 10px;
}

.in-use {
  position: absolute;
  inset: auto 0 28px;
  width: fit-content;
  padding: 1px 6px;
  margin: auto;
  font-size: 11px;
  font-weight: 600;
  color: var(--page);
  background: var(--accent-strong);
  border-radius: 6px;
}
</style>
