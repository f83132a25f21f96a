<div appFading role="toolbar" aria-label="Tools" [class.drawing]="pen.tool()">
  <button appTool="Pen" [attr.aria-pressed]="pen.tool() === 'pen'" (click)="pen.toggle('pen')">
    <ion-icon name="pen" />
  </button>
  <button
    appTool="Eraser"
    [attr.aria-pressed]="pen.tool() === 'eraser'"
    (click)="pen.toggle('eraser')"
  >
    <ion-icon name="eraser" />
  </button>
  <button
    appTool="Colour"
    [attr.aria-expanded]="panel.name() === 'colour'"
    (click)="panel.toggle('colour')"
  >
    <svg class="swatch" viewBox="0 0 26 22" [style.stroke]="colours[pen.colour()]">
      <path d="M4 15c3-9 6-10 7-4s4 5 11-4" />
    </svg>
  </button>
  @if (pen.tool()) {
    <button
      appTool="Symbols and text"
      class="marks"
      [class.live]="adding()"
      [attr.aria-expanded]="panel.name() === 'marks'"
      (click)="toggleMarks()"
    >
      <svg class="symbol" [attr.viewBox]="'0 0 ' + fermata.width + ' ' + fermata.height">
        <path [attr.d]="fermata.path" />
      </svg>
    </button>
  }
  <button
    appTool="Metronome"
    [class.live]="metronome.running()"
    [attr.aria-expanded]="panel.name() === 'metronome'"
    (click)="panel.toggle('metronome')"
  >
    <ion-icon name="metronome" />
  </button>
  <button
    appTool="View"
    class="view"
    [attr.aria-expanded]="panel.name() === 'view'"
    (click)="panel.toggle('view')"
  >
    <ion-icon [icon]="viewIcon" />
  </button>
  <!-- Hidden and not removed, because creating them would slow a change of song. -->
  <span class="for-charts" [hidden]="!playhead.song()?.chart">
    <button
      appTool="Transpose"
      [attr.aria-expanded]="panel.name() === 'transpose'"
      (click)="panel.toggle('transpose')"
    >
      ♭♯
    </button>
    <button
      appTool="Scroll speed"
      class="speed"
      [attr.aria-expanded]="panel.name() === 'speed'"
      (click)="panel.toggle('speed')"
    >
      <ion-icon name="speed" />
    </button>
    <button
      appTool="Auto-scroll"
      [attr.aria-pressed]="autoScroll.running()"
      (click)="autoScroll.toggle()"
    >
      <ion-icon [name]="autoScroll.running() ? 'pause' : 'play'" />
    </button>
  </span>
</div>
