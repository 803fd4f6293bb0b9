<h1>Open Water</h1>
<p>
  He began too fast, like a man carrying something hot across a room. She let him get to the end of
  the paragraph. Then she poured some tea into the lid of the flask and pushed it across the table.
</p>
<p>“A full stop is a bollard,” she said. “You may tie up there for a moment.”</p>
<p>
  He tried again, and this time the sentences came one by one, each with a little dark water around
  it. He had no idea who these people were, or why the sister had come home. But by the third page
  he had found a voice for her, and by the fourth he was afraid that she would leave.
</p>
<p>On the fifth page, she stood at a window and sang.</p>
<blockquote class="verse">
  <p>
    Leave the lamp and leave the latch,<br />leave the kettle near the flame.<br />All the tides
    that took me out<br />know the way by which they came.
  </p>
</blockquote>
<p>
  He did not sing it. Still, he slowed down, and the engine kept time beneath the floor. Mrs. Orrin
  had closed her eyes.
</p>
<p>“Are you asleep?” he whispered.</p>
<p>“Certainly not. I am looking at the window.”</p>
