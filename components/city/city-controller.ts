import type { WebGLRenderer } from 'three';

import { CityDirector, type CityInput, type CitySnapshot } from '@/lib/city/director';
import { DistrictStage } from '@/lib/city/district-stage';
import type { Districts, Marker } from '@/lib/city/markers';
import { acceptsInput, type StageEvent } from '@/lib/city/stage';
import { STEP_SECONDS, type StepClock, takeDueSteps } from '@/lib/city/timestep';
import { createObservable, type MutableObservable } from '@/services/observable';

import type { LoadRenderer } from './renderer';
import type { ScreenPoint, Viewport } from './view/camera';
import { pickTapTarget } from './view/picking';
import { loadStageView, type StageView } from './view/stage-view';

export type LoadState = 'loading' | 'ready' | 'failed';

export type CityEvent = StageEvent | { type: 'groundTapped' } | { type: 'personTapped'; modelId: string };

export interface CityResources {
  districts: Districts;
  loaders: readonly LoadRenderer[];
}

interface Preferences {
  batterySaver: boolean;
  reducedMotion: boolean;
}

/** Runs the city outside React: steps the simulation, keeps its view loaded, draws frames and interprets taps. */
export class CityController {
  readonly director: CityDirector;
  readonly snapshot: MutableObservable<CitySnapshot>;
  readonly loadState = createObservable<LoadState>('loading');
  readonly hasTappedGround = createObservable(false);
  private viewport: Viewport = { width: 1, height: 1 };
  /** Undefined while the view of the current stage loads. The simulation waits for it. */
  private view: StageView | undefined;
  /** Undefined while the controller is closed. */
  private preferences: Preferences | undefined;
  private loadCount = 0;
  private readonly clock: StepClock = { pendingSeconds: 0 };
  private readonly eventListeners = new Set<(event: CityEvent) => void>();
  private frameListeners: ((view: StageView) => void)[] = [];

  constructor(
    private readonly resources: CityResources,
    input: CityInput,
    requestedSceneId: string | undefined,
    seed: number,
  ) {
    this.director = new CityDirector(input, requestedSceneId, {
      districts: resources.districts,
      seed,
      onEvent: (event) => this.emit(event),
      onSnapshot: (snapshot) => {
        const hasNewStage = snapshot.stage !== this.snapshot.getValue().stage;
        this.snapshot.setValue(snapshot);
        if (hasNewStage) this.reloadView();
      },
    });
    this.snapshot = createObservable(this.director.snapshot);
  }

  /** Opens the controller, or applies changed `preferences`. */
  configure(preferences: Preferences): void {
    const needsReload = preferences.batterySaver !== this.preferences?.batterySaver;
    this.preferences = preferences;
    if (needsReload) this.reloadView();
  }

  /** Releases the view. `configure` opens the controller again. */
  close(): void {
    this.preferences = undefined;
    this.releaseView();
  }

  setViewport({ width, height }: Viewport): void {
    // A hidden screen is laid out with no size.
    if (width === 0 || height === 0) return;
    this.viewport = { width, height };
    this.director.setAspectRatio(width / height);
  }

  reportFailure(): void {
    this.releaseView();
    this.loadState.setValue('failed');
  }

  reloadView(): void {
    if (!this.preferences) return;
    this.releaseView();
    this.loadState.setValue('loading');
    const { loadCount } = this;
    const { stage, lighting } = this.director.snapshot;
    loadStageView(this.resources.loaders, { stage, lighting, batterySaver: this.preferences.batterySaver }).then(
      (view) => {
        if (loadCount === this.loadCount) this.view = view;
        else view.dispose();
      },
      () => loadCount === this.loadCount && this.reportFailure(),
    );
  }

  subscribeToEvents(listener: (event: CityEvent) => void): () => void {
    this.eventListeners.add(listener);
    return () => void this.eventListeners.delete(listener);
  }

  /** Calls `listener` after each frame is drawn. */
  subscribeToFrames(listener: (view: StageView) => void): () => void {
    this.frameListeners = [...this.frameListeners, listener];
    return () => {
      this.frameListeners = this.frameListeners.filter((other) => other !== listener);
    };
  }

  /** Runs the steps that are due after `elapsedSeconds`, and draws a frame if there were any. */
  advance(renderer: Pick<WebGLRenderer, 'compile' | 'render'>, elapsedSeconds: number): void {
    const { view, preferences } = this;
    if (!view || !preferences) return;
    const stepCount = takeDueSteps(this.clock, elapsedSeconds, preferences.batterySaver ? 2 : 1);
    if (stepCount === 0) return;
    for (let index = 0; index < stepCount; index += 1) {
      this.director.snapshot.stage.step();
      if (this.view !== view) return;
    }
    view.update(stepCount * STEP_SECONDS, this.viewport, preferences.reducedMotion);
    // Includes what is still hidden, such as a layer out of view, whose shader would otherwise stall a walk.
    if (this.loadState.getValue() === 'loading') renderer.compile(view.scene, view.camera);
    renderer.render(view.scene, view.camera);
    for (const listener of this.frameListeners) listener(view);
    this.loadState.setValue('ready');
  }

  handleTap(tap: ScreenPoint): void {
    const { stage, markers } = this.director.snapshot;
    if (!this.view || !(stage instanceof DistrictStage) || !acceptsInput(stage.phase)) return;
    const { people, player } = stage.simulation;
    const pickables = { markers, people: people.filter((person) => person !== player) };
    const target = pickTapTarget(this.view.camera, this.viewport, tap, pickables);
    if (target.type === 'marker') {
      stage.walkToMarker(target.marker);
    } else if (target.type === 'person') {
      stage.greetPerson(target.person);
      this.emit({ type: 'personTapped', modelId: target.person.modelId });
    } else {
      stage.walkTo(target.point);
      this.hasTappedGround.setValue(true);
      this.emit({ type: 'groundTapped' });
    }
  }

  handleMarkerPress(marker: Marker): void {
    const { stage } = this.director.snapshot;
    if (stage instanceof DistrictStage) stage.walkToMarker(marker);
  }

  private releaseView(): void {
    this.loadCount += 1;
    this.view?.dispose();
    this.view = undefined;
  }

  private emit(event: CityEvent): void {
    for (const listener of this.eventListeners) listener(event);
  }
}
