<h1>The Last Crossing</h1>
<p>
  The night ferry left the island at ten, whether or not anyone was on it. In winter, often, no one
  was. It crossed the sound with all its windows lit, and brought the same empty chairs back in the
  morning.
</p>
<p>
  Tonight there was one passenger. Mrs. Orrin had a suitcase, a flask of tea, and a book that she
  had been meaning to finish for eleven years. She took the seat by the heater, opened the book at
  its ribbon, and felt in her coat for her glasses.
</p>
<p>
  She tried the other pocket. She tried the suitcase. Then she saw them, quite clearly, lying on her
  kitchen table beside the key to the hen house.
</p>
<p>“Is something wrong?” asked the deckhand, who had come in to get warm.</p>
<p>
  “Nine pages,” she said. “I have <em>nine pages</em> left, and they might as well be knitting.”
</p>
<p>
  He looked at the book, and then at the clock. The ropes were coiled, and the sea was as flat as a
  plate. There would be nothing for him to do until the harbour light.
</p>
<p>“I’m not much of a reader,” he said.</p>
<p>“That’s all right. I am a very good listener.”</p>
