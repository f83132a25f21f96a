<app-screen-frame heading="Trim margins" exitLabel="Cancel" (exit)="closing.cancel()">
  <button action class="button main" (click)="closing.finish(box())">Done</button>

  @if (page(); as page) {
    <div class="content">
      <div class="room">
        <div #paper class="paper" [style.--ratio]="picture.shape().width / picture.shape().height">
          <app-thumbnail
            #picture
            [page]="page"
            [number]="page.shownNumber"
            [box]="{ width: 700, height: 700 }"
          />
          <div class="shade"><div class="box" [style]="boxStyle()"></div></div>
          <div class="box" [style]="boxStyle()">
            @for (side of sideNames; track side) {
              <span
                role="slider"
                tabindex="0"
                [class]="side"
                [attr.aria-label]="'Margin, ' + side"
                [attr.aria-valuenow]="percent(side)"
                (pointerdown)="grab(side, $event, paper)"
                (pointermove)="drag(side, $event, paper)"
                (keydown)="nudge(side, $event)"
              ></span>
            }
          </div>
        </div>
      </div>
      <div class="stack">
        @if (pageCount() > 1) {
          <app-stepper
            less="Previous page"
            more="Next page"
            caption="Page"
            (stepped)="step($event)"
          >
            {{ page.shownNumber }}
          </app-stepper>
        }
        <p class="muted">
          Drag the sides.{{ pageCount() > 1 ? ' One box serves all the pages.' : '' }}
        </p>
      </div>
    </div>
  }
</app-screen-frame>
