<script setup>
import { BookOutline, FlagOutline } from '@vicons/ionicons5';
import { useRouter } from 'vue-router';
import AppButton from '@/components/AppButton/index.vue';
import CharacterByline from '@/components/Character/CharacterByline.vue';
import SaveButton from '@/components/Character/SaveButton.vue';
import { StoryDialog } from '@/components/CharacterDialogs';
import ClampedText from '@/components/ClampedText/index.vue';
import CopyLinkButton from '@/components/CopyLinkButton/index.vue';
import { useOverlayStore } from '@/stores/modules/overlays';
import { lazyComponent } from '@/utils/lazy';
import OwnerActions from './OwnerActions.vue';

// `character` may still be a library card, which does not say whose it is.
const props = defineProps({ character: { type: Object, required: true } });

const ReportDialog = lazyComponent(() => import('@/components/ReportDialog/index.vue'));

const router = useRouter();
const overlays = useOverlayStore();
const characterId = props.character.character_id;
const { href } = router.resolve({ name: 'library', query: { character: characterId } });
const link = location.origin + href;
const hasCopiedLink = ref(false);
</script>

<template>
  <div class="character-panel">
    <div class="grid gap-2">
      <CharacterByline v-if="character.is_own" :character />
      <ClampedText
        :text="character.description"
        :lines="character.is_own ? 4 : 12"
        more="Show more"
        less="Show less"
      />
    </div>
    <slot />
    <div v-if="character.image_urls && !character.is_taken_down" class="main-actions">
      <AppButton
        class="col-span-2"
        variant="primary"
        :icon="BookOutline"
        @click="overlays.openDialog(StoryDialog, { character })"
      >
        Use in a story
      </AppButton>
      <SaveButton :character label="Save" />
      <CopyLinkButton :link @click="hasCopiedLink = true" />
      <p v-if="hasCopiedLink && character.is_public === 0" class="note col-span-2" role="status">
        Only you can open this link while the character is private.
      </p>
    </div>
    <OwnerActions v-if="character.is_own" :character />
    <AppButton
      v-else-if="character.is_own === false"
      class="mt-auto self-end"
      variant="quiet"
      size="small"
      :icon="FlagOutline"
      @click="overlays.openDialog(ReportDialog, { characterId })"
    >
      Report
    </AppButton>
  </div>
</template>

<style scoped lang="scss">
@use '@/styles/breakpoints' as *;

.character-panel {
  display: flex;
  flex-direction: column;
  gap: 16px;
  padding: 0 20px 12px;
}

.main-actions {
  display: grid;
  grid-template-columns: repeat(2, minmax(0, 1fr));
  gap: 8px;

  // On a phone the description would push these off the screen.
  @media (width <= $small-tablet) {
    order: -1;
  }
}
</style>
