<h1>The Harbour Light</h1>
<p>
  They were halfway down the last page when the bell rang. The deckhand laid the ribbon under the
  line that he had reached, said that he was sorry, and ran.
</p>
<p>
  She listened to the ferry arrive. There was the change in the engine, the slap of the rope, the
  long complaint of the ramp. After eleven years, she found that she was in no hurry.
</p>
<p>
  When he came back, his cuffs were wet and the cabin lights had been turned down. He carried the
  book over to the door, where the harbour lamp shone in.
</p>
<p>“Where were we?”</p>
<p>“She had her hand on the gate.”</p>
<p>
  And so she had. She had waited there all the while, as people in books will, and she did not mind
  at all. He read the last six sentences. Then neither of them said anything, which is how you can
  tell that an ending is a good one.
</p>
<hr />
<p>
  On the quay, Mrs. Orrin held out the book. “I go back on Thursday,” she said. “You will want to
  know how it starts.”
</p>
